// Stores what the fold finds. A leg or stop carries the `settledKey` of the point that made it final.
import { pointKey } from '#rules/points.js';
import { legsOpenSince, stopsOpenSince } from '#rules/trips/fold.js';
import { newLeg } from '#rules/trips/legs.js';
import { tripsMemo } from './memo.js';

const UNSETTLED = Number.MAX_SAFE_INTEGER;

function recordsIn(table, fields) {
    const [key, update] = [
        ['vehicleId', 'key'],
        ['settledKey', ...fields],
    ];
    return { table, columns: [...key, ...update], key, update };
}

const LEG = recordsIn('legs', Object.keys(newLeg('tracked', {})));
const STOP = recordsIn('stops', ['startTs', 'endTs', 'lat', 'lon', 'idleSeconds']);

/** The key of a leg or a derived trip. A gap may start in the same instant as another. */
export const keyOf = ({ startTs, source }) => pointKey(startTs) + Number(source === 'gap');

function putRecord(tx, target, vehicleId, record) {
    const key = keyOf(record);
    tx.put(target, { vehicleId, key, settledKey: UNSETTLED, ...record }, `${vehicleId} ${key}`);
}

export function putSettled(tx, vehicleId, { legs, stops }) {
    for (const leg of legs) putRecord(tx, LEG, vehicleId, leg);
    for (const stop of stops) putRecord(tx, STOP, vehicleId, stop);
}

/** Deletes what an earlier fold settled between two states, and what it settled later that can no longer be. */
export async function deleteSettled(tx, vehicleId, start, end) {
    for (const [table, openSince] of [
        ['legs', legsOpenSince],
        ['stops', stopsOpenSince],
    ])
        await tx.db
            .deleteFrom(table)
            .where('vehicleId', '=', vehicleId)
            .where('key', '>=', pointKey(openSince(start)))
            .where('key', '<=', end.key + 1)
            .where('settledKey', '>', start.key)
            .where((eb) => eb.or([eb('settledKey', '<=', end.key), eb('startTs', '<', openSince(end))]))
            .execute();
}

const outlineOf = ({ startTs, endTs, idleSeconds }) => [startTs, endTs, idleSeconds];

/** Keeps the stops that are not yet final equal to `stops`. Those among `settled` have just been stored for good. */
export async function showStops(tx, vehicle, stops, { settled = [], rewrites = false } = {}) {
    const memo = tripsMemo(vehicle);
    const starts = [...stops, ...settled].map(({ startTs }) => startTs);
    const goneKeys = memo.stops.filter(([startTs]) => !starts.includes(startTs)).map(([startTs]) => pointKey(startTs));
    if (goneKeys.length)
        await tx.db
            .deleteFrom('stops')
            .where('vehicleId', '=', vehicle.id)
            .where('key', 'in', goneKeys)
            .where('settledKey', '=', UNSETTLED)
            .execute();
    const isStored = (outline) => memo.stops.some((old) => old.every((value, at) => value === outline[at]));
    for (const stop of stops) if (rewrites || !isStored(outlineOf(stop))) putRecord(tx, STOP, vehicle.id, stop);
    memo.stops = stops.map(outlineOf);
}
