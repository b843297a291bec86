import { isCoarse } from './fixes.js';
import { roundDegrees } from './geo.js';
import { DAY, MINUTE } from './time.js';

export const MAX_BATCH = 1000;
const ALARM_KINDS = ['sos', 'crash', 'unplugged', 'towing', 'jamming'];
export const AHEAD = 'ts is more than 5 min ahead';

// Points of one instant are taken in this order: a trip keeps its last position, and a restart leaves the engine on.
const EVENTS = ['none', 'harsh_brake', 'harsh_accel', 'alarm', 'ignition_off', 'ignition_on'];
const KEYS_PER_MS = 8;

// Receivers give such figures when they have no fix at all.
const NO_FIX_HDOP = 50;
const NO_FIX_ACCURACY_M = 1000;
const BESIDE_THE_FIX = ['voltage', 'cabinTempC', 'engine', 'alarm', 'alarmKind'];
const FLAGS = ['locked', 'trunkOpen', 'starterDisabled'];

const MAX_AHEAD = 5 * MINUTE;
const GPS_ERA = 1024 * 7 * DAY;
const RECENT_PAST = 30 * DAY;
const EARLIEST = Date.UTC(2000, 0, 1);
const ZONED_TIME = /^\d{4}-\d\d-\d\d[T ]\d\d:\d\d(:\d\d(\.\d+)?)?(Z|[+-]\d\d:?\d\d)$/;

/** One number that both identifies a vehicle's point and sorts it. */
export const pointKey = (ts, event = 'none') => ts * KEYS_PER_MS + EVENTS.indexOf(event);
export const tsOfKey = (key) => Math.floor(key / KEYS_PER_MS);
export const lastKeyAt = (ts) => pointKey(ts + 1) - 1;

export const isHarsh = (point) => point.event === 'harsh_brake' || point.event === 'harsh_accel';

/** What a point says of the engine, or null when it is silent. */
export function engineOf(point) {
    if (point.event === 'ignition_on') return 'running';
    return point.event === 'ignition_off' ? 'off' : (point.engine ?? null);
}

export function hasValidFix(point) {
    if (point.lat == null || (point.lat === 0 && point.lon === 0)) return false;
    return (point.hdop ?? 0) < NO_FIX_HDOP && (point.accuracyM ?? 0) <= NO_FIX_ACCURACY_M;
}

const fixGrade = (point) => (hasValidFix(point) ? 2 - Number(isCoarse(point)) : 0);

/** One point from two of the same instant and event, or null if the second's fix is no more usable than the first's. */
export function withBetterFix(first, second) {
    if (fixGrade(second) <= fixGrade(first)) return null;
    const point = { ...second };
    for (const field of BESIDE_THE_FIX) point[field] ??= first[field];
    for (const flag of FLAGS) point[flag] ??= first[flag] == null ? null : Boolean(first[flag]);
    return point;
}

/** A receiver that has lost its fix reports a speed that means nothing. */
export const speedOf = (point) => (point.lat == null || hasValidFix(point) ? (point.speedKph ?? null) : null);

const between = (min, max) => ({
    accepts: (value) => typeof value === 'number' && value >= min && value <= max,
    expected: `a number from ${min} to ${max}`,
});
const oneOf = (...values) => ({ accepts: (value) => values.includes(value), expected: `one of ${values.join(', ')}` });

// Checked by hand because yup costs more per point than all the rest of a report's journey.
const FIELD_CHECKS = new Map(
    Object.entries({
        lat: between(-90, 90),
        lon: between(-180, 180),
        speedKph: between(0, 500),
        heading: between(0, 360),
        hdop: between(0, 10000),
        accuracyM: between(0, 1e7),
        voltage: between(0, 100),
        cabinTempC: between(-90, 150),
        event: oneOf(...EVENTS),
        engine: oneOf('off', 'running', 'unknown'),
        alarm: oneOf('armed', 'disarmed', 'triggered'),
        alarmKind: oneOf(...ALARM_KINDS),
        locked: oneOf(true, false),
        trunkOpen: oneOf(true, false),
        starterDisabled: oneOf(true, false),
        fix: oneOf(true, false),
    }),
);

/** `Date.parse` alone would read 30 February as a day in March. */
function parseTime(text) {
    if (typeof text !== 'string' || !ZONED_TIME.test(text)) return NaN;
    const day = Number(text.slice(8, 10));
    return day <= 28 || new Date(text.slice(0, 10)).getUTCDate() === day ? Date.parse(text) : NaN;
}

/** Every field of the common shape, and of a refusal. */
export const BLANK_POINT = {
    ...Object.fromEntries(Object.keys(readPoint({ ts: '2000-01-01T00:00Z' }, EARLIEST)).map((field) => [field, null])),
    reason: null,
};

/** Turns what a device sent into the common point shape, or into `{reason}` when it cannot be used. */
export function readPoint(raw, now) {
    let ts = parseTime(raw?.ts);
    if (Number.isNaN(ts)) return { reason: 'ts must be an ISO time with a zone' };
    if (ts + GPS_ERA > now - RECENT_PAST && ts + GPS_ERA <= now + MAX_AHEAD) ts += GPS_ERA;
    if (ts > now + MAX_AHEAD) return { reason: AHEAD };
    if (ts < EARLIEST) return { reason: 'ts is before the year 2000' };
    for (const field in raw) {
        const check = FIELD_CHECKS.get(field);
        if (check && raw[field] != null && !check.accepts(raw[field]))
            return { reason: `${field} must be ${check.expected}` };
    }
    if ((raw.lat == null) !== (raw.lon == null)) return { reason: 'lat and lon must come together' };

    const event = raw.event ?? (raw.alarmKind ? 'alarm' : 'none');
    const located = raw.fix === false ? {} : raw;
    return {
        key: pointKey(ts, event),
        ts,
        event,
        lat: roundDegrees(located.lat),
        lon: roundDegrees(located.lon),
        speedKph: located.speedKph ?? null,
        heading: located.heading ?? null,
        hdop: raw.hdop ?? null,
        accuracyM: raw.accuracyM ?? null,
        voltage: raw.voltage ?? null,
        cabinTempC: raw.cabinTempC ?? null,
        engine: engineOf({ event, engine: raw.engine }),
        alarm: event === 'alarm' ? 'triggered' : (raw.alarm ?? null),
        alarmKind: raw.alarmKind ?? null,
        locked: raw.locked ?? null,
        trunkOpen: raw.trunkOpen ?? null,
        starterDisabled: raw.starterDisabled ?? null,
        // Filled in on the way to the database.
        vehicleId: null,
        limitKph: null,
        trusted: false,
    };
}
