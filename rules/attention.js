// What about a vehicle needs a person now, whichever alert rules it has.
import { USUAL_PARAMS } from './alerts.js';
import { isBatteryLow } from './battery.js';
import { activityOf, OFFLINE_AFTER } from './status.js';
import { DAY, MINUTE } from './time.js';

// A parked phone says nothing, so only a silence longer than a long weekend means anything.
const PARKED_PHONE_SILENCE = 4 * DAY;

/** When a device that says nothing more will have been silent for too long. One that never spoke has not fallen silent. */
export function silentAt({ updatedAt, stoppedAt }, deviceKind, minutes) {
    if (updatedAt == null) return Infinity;
    const isParkedPhone = deviceKind === 'phone' && stoppedAt != null;
    return updatedAt + Math.max(minutes * MINUTE, isParkedPhone ? PARKED_PHONE_SILENCE : 0);
}

/** How long a vehicle has both stood and had its engine on, remote runs aside. */
export function idleTime(status, now) {
    const { stoppedAt, runningAt, runtimeEndsAt } = status;
    const isIdling = activityOf(status, now) === 'idling' && runtimeEndsAt == null;
    return isIdling && stoppedAt != null && runningAt != null ? now - Math.max(stoppedAt, runningAt) : 0;
}

/** Most urgent first. */
const TESTS = {
    alarm: (status) => status.alarm === 'triggered',
    low_battery: (status) => isBatteryLow(status.voltage, USUAL_PARAMS.low_battery.volts),
    idling: (status, now) => idleTime(status, now) >= USUAL_PARAMS.idling.minutes * MINUTE,
    offline: (status, now, deviceKind) => now > silentAt(status, deviceKind, OFFLINE_AFTER / MINUTE),
    service_due: (status) => status.serviceDue > 0,
};

export const CONCERNS = Object.keys(TESTS);

export const concernsOf = (status, deviceKind, now) => CONCERNS.filter((type) => TESTS[type](status, now, deviceKind));
