// What about a vehicle needs a person now. The list on the Vehicles screen and the alert rules share these measures.
import { activityOf } from './status.js';
import { DAY, HOUR, MINUTE } from './time.js';

/** A resting lead-acid battery is nearly flat at 11.9 V, just above where a remote start is refused. */
export const USUAL_LIMITS = { volts: 11.9, silentMin: 60, idleMin: 15 };
// No 12 V system reads this high, and no 24 V one that still runs a tracker this low.
const TWO_BATTERIES_FROM = 18;
// A parked phone says nothing, so only a silence longer than a long weekend means anything.
const PARKED_PHONE_SILENCE = 4 * DAY;
// A tracker that reports hourly must not be called silent just before each report.
const REPORT_LEEWAY = HOUR / 12;

/** `volts` is the limit for a 12 V system. */
export const perBattery = (voltage) => (voltage >= TWO_BATTERIES_FROM ? voltage / 2 : voltage);

/** When a device that says nothing more will count as silent. */
export function silentAt({ updatedAt, isParkedPhone }, minutes) {
    return updatedAt + Math.max(minutes * MINUTE + REPORT_LEEWAY, isParkedPhone ? PARKED_PHONE_SILENCE : 0);
}

const hasIdledLong = (status, now) =>
    status.runtimeEndsAt == null && status.stoppedAt != null && now - status.stoppedAt >= USUAL_LIMITS.idleMin * MINUTE;

/** Most urgent first. */
const TESTS = {
    alarm: (status) => status.alarm === 'triggered',
    low_battery: ({ voltage }) => voltage != null && perBattery(voltage) < USUAL_LIMITS.volts,
    offline({ updatedAt, stoppedAt }, now, deviceKind) {
        const isParkedPhone = deviceKind === 'phone' && stoppedAt != null;
        return updatedAt != null && now >= silentAt({ updatedAt, isParkedPhone }, USUAL_LIMITS.silentMin);
    },
    idling: (status, now) => activityOf(status, now) === 'idling' && hasIdledLong(status, now),
    service_due: (status) => status.serviceDue > 0,
};

export const CONCERNS = Object.keys(TESTS);

export const concernsOf = (status, deviceKind, now) => CONCERNS.filter((type) => TESTS[type](status, now, deviceKind));
