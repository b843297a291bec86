import { OUTCOMES } from './commands.js';
import { DAY, formatDuration, SECOND, wallClock } from './time.js';
import { formatSpeed, formatVoltage } from './units.js';

export const CHANNELS = ['push', 'sms', 'email'];
export const DEFAULT_CHANNELS = ['push'];
export const RULE_TYPES = [
    'after_hours',
    'speed',
    'harsh',
    'alarm',
    'command_confirm',
    'low_battery',
    'offline',
    'idling',
];
export const STAFF_TYPES = ['disable_unconfirmed'];
export const SPEED_LIMIT_KPH = { least: 30, most: 200 };

export const USUAL_PARAMS = {
    after_hours: { start: '22:00', end: '06:00', days: [0, 1, 2, 3, 4, 5, 6] },
    // Nearly flat for a resting lead-acid battery, and just above where a remote start is refused.
    low_battery: { volts: 11.9 },
    // Longer than the hour between a factory-set tracker's reports.
    offline: { minutes: 90 },
    idling: { minutes: 15 },
};

/** These are conditions, which some trackers repeat in every report for as long as they hold. */
export const LASTING_ALARMS = ['unplugged', 'towing', 'jamming'];

const PUSH_PATIENCE = 10 * SECOND;
const OLD_NEWS_AFTER = DAY;
const INBOX_ONLY = { push: false, email: null, sms: null };

const twoDigits = (number) => (number < 10 ? `0${number}` : number);

/** A window includes its start and excludes its end; one that runs overnight belongs to the day it starts. */
export function isAfterHours({ start, end, days }, time, timeZone) {
    const local = wallClock(time, timeZone);
    const day = local.getUTCDay();

    const clock = `${twoDigits(local.getUTCHours())}:${twoDigits(local.getUTCMinutes())}`;
    if (start < end) return days.includes(day) && clock >= start && clock < end;
    return (days.includes(day) && clock >= start) || (days.includes((day + 6) % 7) && clock < end);
}

const ALARM_WORDING = {
    sos: 'SOS: a call for help',
    crash: 'Crash detected',
    unplugged: 'Tracker unplugged',
    towing: 'Towing detected',
    jamming: 'Signal jamming detected',
};

const WORDING = {
    after_hours: () => 'Driven after hours',
    speed: ({ speedKph, limitKph }, units) =>
        `Speeding at ${formatSpeed(speedKph, units)} (limit ${formatSpeed(limitKph, units)})`,
    harsh: ({ event }) => (event === 'harsh_brake' ? 'Harsh braking' : 'Harsh acceleration'),
    alarm: ({ kind }) => ALARM_WORDING[kind] ?? 'Alarm triggered',
    command_confirm: ({ command }) => OUTCOMES[command],
    geofence_enter: ({ name }) => `Entered ${name}`,
    geofence_exit: ({ name }) => `Left ${name}`,
    service_due: ({ name }) => `${name} is due`,
    tow: () => 'Moved with the engine off; it may be on tow',
    low_battery: ({ voltage }) => `Battery low at ${formatVoltage(voltage)}`,
    offline: ({ silentMs }) => `Silent for ${formatDuration(silentMs)}`,
    idling: ({ idleMs }) => `Idling for ${formatDuration(idleMs)}`,
    disable_unconfirmed: () => 'The starter disable was not confirmed',
};

/** Worded when read, so that each reader gets their own units. */
export const alertSummary = ({ type, details }, units) => WORDING[type](details, units);

const SCREENS = { service_due: '/service', offline: '/device' };

/** The screen of the app that deals with an alert. */
export function alertPath({ type, vehicleId, tripId }) {
    if (STAFF_TYPES.includes(type)) return '/lender';
    return tripId ? `/trips/${tripId}` : `/vehicles/${vehicleId}${SCREENS[type] ?? ''}`;
}

function emailDelay(alert, user, wants) {
    if (wants('email')) return 0;
    const standsInForPush = alert.channels.includes('push') && user.channels.includes('email');
    if (!standsInForPush || alert.type === 'command_confirm') return null;
    return wants('push') && !user.pushDenied ? PUSH_PATIENCE : 0;
}

/** How one person hears of an alert: whether by `push`, and the delay before any `email` or `sms` (null for none). */
export function deliveryPlan(alert, user, now) {
    if (now - alert.ts > OLD_NEWS_AFTER && alert.type !== 'alarm') return INBOX_ONLY;
    const wants = (channel) => alert.channels.includes(channel) && user.channels.includes(channel);
    return { push: wants('push'), email: emailDelay(alert, user, wants), sms: wants('sms') && user.phone ? 0 : null };
}
