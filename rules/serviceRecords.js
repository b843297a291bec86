// What a vehicle's service records say. A record has a `date`, the `km` that was typed or null, and the time `at`
// and tracked total `trackedKm` of that date. Its `kind` is `done`, or for an item's first, which is given with
// the item, `start`; or `assumed`, if that had no date.
import { odometerFrom } from './odometer.js';
import { DAY } from './time.js';

// Over less, one receipt would give a figure that means nothing.
const LEAST_KM_FOR_COST = 500;

export function newestRecordFirst(a, b) {
    const assumed = (record) => Number(record.kind === 'assumed');
    return assumed(a) - assumed(b) || b.date.localeCompare(a.date) || b.position - a.position;
}

const precedes = (reading, record) =>
    reading.at < record.at || (reading.at === record.at && reading.createdAt < record.createdAt);

/** On the day of a replacement, a typed figure is from whichever odometer it is nearer to. */
function readingOf(record, readings) {
    const change = readings.findIndex(({ replaced, at }) => replaced && Math.abs(at - record.at) < DAY);
    if (change < 1 || record.km == null)
        return readings.findLast((reading) => precedes(reading, record)) ?? readings[0];
    const [before, after] = readings.slice(change - 1);
    const away = (reading) => Math.abs(odometerFrom(reading, after.trackedKm) - record.km);
    return away(before) < away(after) ? before : after;
}

/**
 * A record's odometer: `km` as the dashboard of its day showed it, and `presentKm` on today's, where it may be
 * negative. Unless later readings bear a typed figure out, at least the distance tracked since has been used up.
 */
export function placeRecord(record, readings) {
    const [own, latest] = [readingOf(record, readings), readings.at(-1)];
    const onPresent = (km, reading) => km + (reading.unshownKm - latest.unshownKm);
    if (record.trackedKm == null)
        return { km: record.km, presentKm: record.km == null ? null : onPresent(record.km, own) };

    const stated = onPresent(record.km ?? odometerFrom(own, record.trackedKm), own);
    const later = readings.filter((reading) => !precedes(reading, record));
    const isBorneOut =
        record.km != null && later.length > 0 && later.every((reading) => onPresent(reading.km, reading) >= stated);
    const countedBack = latest.km + (record.trackedKm - latest.trackedKm) * latest.scale;
    const presentKm = isBorneOut ? stated : Math.min(stated, countedBack);
    return { km: record.km ?? Math.max(0, presentKm - onPresent(0, own)), presentKm };
}

/** What the records cost, and the distance that they cover: from the earliest odometer known, to now. */
export function runningCost(records, readings, odometerKm) {
    const firstKm = readings[0].km - readings.at(-1).unshownKm;
    const trackedFromKm = odometerFrom(readings.at(-1), 0);
    const recordKms = records.map((record) => placeRecord(record, readings).presentKm ?? odometerKm);
    return {
        cents: records.reduce((sum, record) => sum + (record.cents ?? 0), 0),
        distanceKm: odometerKm - Math.min(firstKm, trackedFromKm, ...recordKms),
    };
}

export const toCost = ({ cents, distanceKm }) => ({
    cost: cents / 100,
    distanceKm,
    costPerKm: distanceKm >= LEAST_KM_FOR_COST ? cents / 100 / distanceKm : null,
});
