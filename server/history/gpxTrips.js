// Cuts a GPX recording into trips by the rule for phones, so that walks stay out. Only each trip's route is kept.
import { hasValidFix, readPoint } from '#rules/points.js';
import { toIso } from '#rules/time.js';
import { thinRoute } from '#rules/trips/routes.js';
import { tripsOfPoints } from '#rules/trips/trips.js';
import { countOf } from '#rules/units.js';
import { Refusal } from '../refusal.js';
import { inWorker } from '../spreadsheets/inWorker.js';
import { fromPages, toPages } from '../spreadsheets/pacing.js';

const MOST = { routePoints: 500, notes: 10 };

export const isGpx = (bytes) => /^\s*</.test(bytes.toString('utf8', 0, 200));

function routeOf(points, { startTs, lastTs }) {
    const fixes = points.filter((point) => point.ts >= startTs && point.ts <= lastTs && hasValidFix(point));
    return thinRoute(fixes, MOST.routePoints).map(({ ts, lat, lon, speedKph }) => ({ ts, lat, lon, speedKph }));
}

function tripsOfTrack(pointsByKey) {
    const points = [...pointsByKey.values()].sort((a, b) => a.key - b.key);
    return tripsOfPoints(points, 'phone')
        .filter(({ source, distanceKm }) => source !== 'gap' && distanceKm > 0)
        .map((found) => {
            const { startTs, lastTs: endTs, distanceKm, maxSpeedKph, startLat, startLon, endLat, endLon } = found;
            return {
                ...{ startTs, endTs, distanceKm, maxSpeedKph, startLat, startLon, endLat, endLon },
                isTimed: true,
                isWalk: found.source === 'walk',
                routeJson: JSON.stringify(routeOf(points, found)),
            };
        });
}

/** Runs in the worker. */
export async function parseGpx(bytes, now) {
    const { readDriveFile } = await import('../drives/driveFile.js');
    const { fixes, skipped } = readDriveFile('history.gpx', bytes);
    const [tracks, reasons] = [new Map(), []];
    for (const fix of fixes) {
        const point = readPoint({ ...fix, ts: toIso(fix.ts) }, now);
        if (point.reason) reasons.push(point.reason);
        else tracks.set(fix.track, (tracks.get(fix.track) ?? new Map()).set(point.key, point));
    }
    const notes = skipped.slice(0, MOST.notes).map((note) => `Skipped: ${note}`);
    if (reasons.length > 0)
        notes.push(
            `Skipped: ${countOf(reasons.length, 'point')}, the first because its ${reasons[0].replace(/^ts/, 'time')}`,
        );
    const trips = [...tracks.values()].flatMap(tripsOfTrack);
    if (trips.length === 0) throw new Refusal(['The recording holds no trips', ...notes].join('. '));
    return { notes, pages: toPages(trips) };
}

/** Like `openTable`, with a row for each `trip`. */
export async function openGpx(bytes, now) {
    const { notes, pages } = await inWorker(import.meta.url, 'parseGpx', bytes, now);
    return { mapping: { notes }, rows: (await fromPages(pages)).map((trip) => ({ line: null, cells: {}, trip })) };
}
