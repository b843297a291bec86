import { lastKeyAt, pointKey } from '#rules/points.js';
import { DAY } from '#rules/time.js';
import { TRAIL_SPAN } from '#rules/timeline.js';
import { inChunks } from '../chunks.js';
import { hourlyVoltage, readPoints, toTelemetry } from '../points/points.js';

const TRAIL = { fixes: 150, vehiclesAtOnce: 10 };

export async function listTelemetry(store, vehicleId, { from, to, before, beforeId, limit }) {
    const bounds = [
        to == null ? Infinity : lastKeyAt(to) + 1,
        before == null ? Infinity : /^\d+$/.test(beforeId) ? Number(beforeId) : pointKey(before),
        Number.MAX_SAFE_INTEGER,
    ];
    const range = { after: pointKey(from ?? 0) - 1, upTo: Math.min(...bounds) - 1, limit, newestFirst: true };
    return (await readPoints(store, vehicleId, range)).map(toTelemetry);
}

/** The last seven days, as one mean for each hour that has a reading. */
export const voltageHistory = (store, vehicleId) => hourlyVoltage(store, vehicleId, store.now - 7 * DAY);

async function trailOf(store, vehicleId, time) {
    const range = {
        after: pointKey(time - TRAIL_SPAN) - 1,
        upTo: lastKeyAt(time),
        limit: TRAIL.fixes,
        newestFirst: true,
    };
    const believed = (await readPoints(store, vehicleId, range)).filter(({ trusted }) => trusted);
    return { vehicleId, points: believed.reverse().map(({ ts, lat, lon }) => ({ ts, lat, lon })) };
}

/** Each vehicle's believed fixes of the minutes up to a time, oldest first. */
export const trailsAt = (store, vehicleIds, time) =>
    inChunks(vehicleIds, (ids) => Promise.all(ids.map((id) => trailOf(store, id, time))), TRAIL.vehiclesAtOnce);
