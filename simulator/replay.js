import { setTimeout as sleep } from 'node:timers/promises';
import { MAX_BATCH } from '#rules/points.js';
import { provenKph, UNDER_WAY_KPH } from '#rules/sightings.js';
import { MINUTE, SECOND, toIso } from '#rules/time.js';

const MOST_TRIES = 10;
const PAUSE = 5 * MINUTE;

/** A log's fixes, with times in milliseconds, as the points of one trip that ends at `endTs`. */
export function asTrip(fixes, endTs) {
    const sorted = fixes.toSorted((a, b) => a.ts - b.ts);
    const shift = endTs - sorted.at(-1).ts;
    const points = sorted.map((fix) => ({ ...fix, ts: toIso(fix.ts + shift) }));
    const stop = { ts: toIso(endTs + Number(sorted[0].ts === sorted.at(-1).ts)), event: 'ignition_off', speedKph: 0 };
    return [{ ...points[0], event: 'ignition_on' }, ...points.slice(1), stop];
}

const isBreak = (from, to) =>
    to.ts - from.ts >= PAUSE && (to.track !== from.track || provenKph(from, to) < UNDER_WAY_KPH);

/** The same with the log's own times. A log of several outings is cut where the logger rested. */
export function asDatedTrips(fixes) {
    const drives = [];
    for (const fix of fixes.toSorted((a, b) => a.ts - b.ts)) {
        if (drives.length === 0 || isBreak(drives.at(-1).at(-1), fix)) drives.push([]);
        drives.at(-1).push(fix);
    }
    return drives.flatMap((drive) => asTrip(drive, drive.at(-1).ts));
}

/**
 * The time of the last of the `stored` points, newest first, that would mix into a drive, or null.
 * The drive's own points may be there from an earlier try, and one lone fix is dropped as a stray.
 */
export function lastClash(points, stored) {
    const own = new Set(points.map(({ ts }) => Date.parse(ts)));
    const isIgnition = ({ event }) => event.startsWith('ignition');
    const others = stored.filter((point) => !own.has(point.ts) && (point.hasFix || isIgnition(point)));
    return others.length > 1 || others.some(isIgnition) ? others[0].ts : null;
}

/** Sending again is safe, and giving up halfway would leave half a trip. */
async function reportPatiently(link, points) {
    for (let tries = 1; ; tries++) {
        try {
            return await link.report(points);
        } catch (error) {
            if (!error.retryAfter || tries === MOST_TRIES) throw error;
            await sleep(error.retryAfter * SECOND);
        }
    }
}

export async function sendPoints(link, points) {
    const total = { accepted: 0, duplicates: 0, rejected: [] };
    for (let from = 0; from < points.length; from += MAX_BATCH) {
        const { accepted, duplicates, rejected } = await reportPatiently(link, points.slice(from, from + MAX_BATCH));
        total.accepted += accepted;
        total.duplicates += duplicates;
        total.rejected.push(...rejected.map(({ index, reason }) => ({ index: from + index, reason })));
    }
    return total;
}
