// Writes derived trips over the stored ones, and keeps the totals and the tracked distance in step.
import { randomUUID } from 'node:crypto';
import { localDate } from '#rules/time.js';
import { ENTERED, holdsPersonsWork, isExcluded, matchTrips } from '#rules/trips/identity.js';
import { tripsMemo } from './memo.js';
import { keyOf } from './records.js';
import { refreshTotalsOf } from './totals.js';

export const DERIVED_SOURCES = ['tracked', 'walk', 'gap'];

const MEASURED = [
    'source',
    'lastTs',
    'distanceKm',
    'maxSpeedKph',
    'points',
    'events',
    'estimated',
    'idleSeconds',
    'startLat',
    'startLon',
    'endLat',
    'endLon',
];
const GROWING = [...MEASURED, 'excluded', 'distanceUnknown'];
const PLACED = ['vehicleId', 'key', 'id', 'day', 'startTs', 'closed'];
const GROWING_TRIP = { table: 'trips', columns: [...PLACED, ...GROWING], key: ['vehicleId', 'key'], update: GROWING };
export const WHOLE_TRIP = { table: 'trips', columns: [...GROWING_TRIP.columns, ...ENTERED, 'startName', 'endName'] };
const CORRECTION = { table: 'corrections', columns: ['id', 'vehicleId', 'kind', 'startTs', 'lastTs', 'trips'] };

const countedKm = (trips) => trips.reduce((km, trip) => km + (isExcluded(trip) ? 0 : trip.distanceKm), 0);

export function toRow(vehicle, trip, id, choice) {
    const row = {
        id,
        vehicleId: vehicle.id,
        key: keyOf(trip),
        day: localDate(trip.startTs, vehicle.timeZone),
        startTs: trip.startTs,
        closed: trip.closed,
        choice,
        excluded: Number(isExcluded({ source: trip.source, choice })),
        distanceUnknown: Number(trip.distanceKm === 0 && trip.estimated === 1),
        startName: null,
        endName: null,
    };
    for (const field of MEASURED) row[field] = trip[field];
    return row;
}

/** What the memo holds of a stored trip that may still change. */
export function outlineOf({ id, source, startTs, lastTs, closed, distanceKm, idleSeconds, choice }) {
    return { id, source, startTs, lastTs, closed, distanceKm, idleSeconds, choice };
}

export function putGrowingTrip(tx, vehicle, trip, stored) {
    const row = toRow(vehicle, trip, stored?.id ?? randomUUID(), stored?.choice ?? null);
    tx.put(GROWING_TRIP, row, row.id);
    tripsMemo(vehicle).trackedKm += countedKm([row]) - (stored ? countedKm([stored]) : 0);
    return row;
}

/** Follows a change from some stored trips to others. */
export async function accountFor(tx, vehicle, before, after) {
    tripsMemo(vehicle).trackedKm += countedKm(after) - countedKm(before);
    const isInTotals = (row) => row.closed && !row.excluded;
    const ended = after.filter(isInTotals);
    if (ended.length) await tx.callAreas('tripsEnded', vehicle, ended);
    await refreshTotalsOf(tx, [...before.filter(isInTotals), ...ended]);
}

/** Trips that a person had worked on and that came to nothing. More points, or another kind, may bring them back. */
async function takeOrphans(tx, vehicle, trips) {
    if (trips.length === 0) return [];
    const orphans = await tx.db
        .deleteFrom('corrections')
        .where('vehicleId', '=', vehicle.id)
        .where('kind', '=', 'orphan')
        .where('lastTs', '>=', trips[0].startTs)
        .where('startTs', '<=', Math.max(...trips.map(({ lastTs }) => lastTs)))
        .returning('trips')
        .execute();
    return orphans.flatMap((orphan) => JSON.parse(orphan.trips));
}

export function putCorrection(tx, vehicle, kind, { startTs, lastTs }, trips) {
    const id = randomUUID();
    tx.put(CORRECTION, { id, vehicleId: vehicle.id, kind, startTs, lastTs, trips: JSON.stringify(trips) });
    return id;
}

/** Replaces the stored trips with these ids. Their ids, and what people entered, pass to the new ones. */
export async function replaceTrips(tx, vehicle, ids, trips) {
    const stored = await tx.db.deleteFrom('trips').where(tx.anyOf('id', ids)).returningAll().execute();
    const { matched, orphans } = matchTrips([...stored, ...(await takeOrphans(tx, vehicle, trips))], trips);
    const rows = matched.map(({ trip, id, entered }) => {
        const row = Object.assign(toRow(vehicle, trip, id ?? randomUUID(), entered.choice), entered);
        // A trip that silence has ended stays ended until it grows.
        if (stored.some((old) => old.id === id && old.closed && old.lastTs === row.lastTs)) row.closed = 1;
        return row;
    });
    for (const row of rows) tx.put(WHOLE_TRIP, row);
    for (const orphan of orphans.filter(holdsPersonsWork)) putCorrection(tx, vehicle, 'orphan', orphan, [orphan]);
    await accountFor(tx, vehicle, stored, rows);
    return rows;
}
