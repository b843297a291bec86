import { OUTCOMES } from './commands.js';
import { SECOND, wallClock } from './time.js';
import { formatSpeed } from './units.js';

export const CHANNELS = ['push', 'sms', 'email'];
export const RULE_TYPES = ['after_hours', 'speed', 'harsh', 'alarm', 'command_confirm'];
export const SPEED_LIMIT_KPH = { least: 30, most: 200 };
export const DEFAULT_CHANNELS = ['push'];
const PUSH_PATIENCE = 10 * SECOND;

const twoDigits = (number) => (number < 10 ? `0${number}` : number);

/** A window includes its start and excludes its end; one that runs overnight belongs to the day it starts. */
export function isAfterHours({ start, end, days }, time, timeZone) {
    const local = wallClock(time, timeZone);
    const day = local.getUTCDay();

    const clock = `${twoDigits(local.getUTCHours())}:${twoDigits(local.getUTCMinutes())}`;
    if (start < end) return days.includes(day) && clock >= start && clock < end;
    return (days.includes(day) && clock >= start) || (days.includes((day + 6) % 7) && clock < end);
}

const WORDING = {
    after_hours: () => 'Driven after hours',
    speed: ({ speedKph, limitKph }, units) =>
        `Speeding at ${formatSpeed(speedKph, units)} (limit ${formatSpeed(limitKph, units)})`,
    harsh: ({ event }) => (event === 'harsh_brake' ? 'Harsh braking' : 'Harsh acceleration'),
    alarm: () => 'Alarm triggered',
    command_confirm: ({ command }) => OUTCOMES[command],
    geofence_enter: ({ name }) => `Entered ${name}`,
    geofence_exit: ({ name }) => `Left ${name}`,
    service_due: ({ name }) => `${name} is due`,
    disable_unconfirmed: () => 'The starter disable was not confirmed',
    tow: () => 'Moved with the engine off; it may be on tow',
};

/** Worded when read, so that each reader gets their own units. */
export const alertSummary = ({ type, details }, units) => WORDING[type](details, units);

/** How one person hears of an alert: whether by `push`, and the delay before any `email` or `sms` (null for none). */
export function deliveryPlan(alert, user) {
    const wants = (channel) => alert.channels.includes(channel) && user.channels.includes(channel);
    const needsFallback =
        alert.channels.includes('push') && user.channels.includes('email') && alert.type !== 'command_confirm';
    const fallbackDelay = wants('push') && !user.pushDenied ? PUSH_PATIENCE : 0;
    return {
        push: wants('push'),
        email: wants('email') ? 0 : needsFallback ? fallbackDelay : null,
        sms: wants('sms') && user.phone ? 0 : null,
    };
}

const SCREENS = { service_due: '/service', offline: '/device' };

/** The screen of the app that deals with an alert. */
export const alertPath = ({ type, vehicleId, tripId }) =>
    tripId ? `/trips/${tripId}` : `/vehicles/${vehicleId}${SCREENS[type] ?? ''}`;
