// Trips that people add, leave out or claim. Each function works on a locked vehicle.
import { randomUUID } from 'node:crypto';
import { pointKey, tsOfKey } from '#rules/points.js';
import { wallClock } from '#rules/time.js';
import { isExcluded } from '#rules/trips/identity.js';
import { newLeg } from '#rules/trips/legs.js';
import { thinRoute } from '#rules/trips/routes.js';
import { refuseFields } from '../refusal.js';
import { tripsBetween } from './overlap.js';
import { currentMemo } from './rebuild.js';
import { readTrip } from './seams.js';
import { accountFor, DERIVED_SOURCES, toRow, WHOLE_TRIP } from './tripRows.js';

const KEPT_ROUTE = { table: 'keptRoutes', columns: ['id', 'vehicleId', 'points'] };
const GIVEN = [
    'category',
    'purpose',
    'tollsCents',
    'parkingCents',
    'startName',
    'endName',
    'startLat',
    'startLon',
    'endLat',
    'endLon',
];
// Of the eight keys of an instant, the first two are for derived trips.
const FIRST_FREE_KEY = 2;

async function follow(tx, vehicle, before, after) {
    if (before.length + after.length === 0) return;
    await accountFor(tx, vehicle, before, after);
    const trips = [...before, ...after];
    const isQuiet = trips.every(({ source }) => source === 'import');
    await tx.callAreas('distanceChanged', vehicle, Math.min(...trips.map(({ startTs }) => startTs)), { isQuiet });
}

const isDerived = ({ source }) => DERIVED_SOURCES.includes(source);

/** Derived trips never share a distance, though a gap or a walk may lie within another. */
async function refuseCountingTwice(tx, vehicle, trip) {
    const overlapped = await tripsBetween(tx, [vehicle.id], { from: trip.startTs + 1, to: trip.lastTs - 1 }).execute();
    const other = overlapped.find((row) => !row.excluded && row.distanceKm > 0 && !(isDerived(row) && isDerived(trip)));
    if (!other) return;
    const clock = (ts) => wallClock(ts, vehicle.timeZone).toISOString().slice(11, 16);
    const times = `${clock(other.startTs)}–${clock(other.lastTs)}`;
    throw refuseFields({ startTs: `This overlaps the trip of ${times}. Leave that one out first, if it is wrong.` });
}

/** Leaves a trip out or counts it again; claims a walk or a gap, or gives it up. Returns the stored trip. */
export async function setExcluded(tx, vehicle, id, excluded) {
    const before = await readTrip(tx, vehicle, id);
    if (Boolean(before.excluded) === excluded) return before;
    if (!excluded) await refuseCountingTwice(tx, vehicle, before);
    const choice = [null, 'out', 'claimed'].find((tried) => isExcluded({ ...before, choice: tried }) === excluded);
    const change = { choice, excluded: Number(excluded) };
    await tx.db.updateTable('trips').set(change).where('id', '=', id).execute();
    for (const trip of currentMemo(tx, vehicle).trips) if (trip.id === id) trip.choice = choice;
    await follow(tx, vehicle, [before], [{ ...before, ...change }]);
    return readTrip(tx, vehicle, id);
}

/** A list without times may hold many trips of one instant. Each takes the next key that is free. */
function takeKey(taken, startTs) {
    let key = pointKey(startTs);
    while (taken.has(key) || key - pointKey(tsOfKey(key)) < FIRST_FREE_KEY) key += 1;
    taken.add(key);
    return key;
}

function putRoute(tx, { id, vehicleId }, fixes) {
    const route = thinRoute(fixes.map((fix) => ({ gap: false, ...fix })));
    tx.put(KEPT_ROUTE, { id, vehicleId, points: JSON.stringify({ route, markers: [], leftOut: 0 }) });
}

/** Stores trips that have no points, with `source` `manual` or `import`. Returns their ids. */
export async function addTrips(tx, vehicle, entries, { source }) {
    const sameStarts = tx.db
        .selectFrom('trips')
        .select('key')
        .where('vehicleId', '=', vehicle.id)
        .where(
            tx.anyOf(
                'startTs',
                entries.map(({ startTs }) => startTs),
            ),
        );
    const taken = new Set((await sameStarts.execute()).map(({ key }) => key));
    const rows = entries.map((entry) => {
        const leg = newLeg(source, { ts: entry.startTs }, { ts: entry.endTs }, entry.distanceKm);
        const row = toRow(vehicle, { ...leg, closed: 1, maxSpeedKph: entry.maxSpeedKph ?? 0 }, randomUUID(), null);
        for (const field of GIVEN) row[field] = entry[field] ?? null;
        const markedBy = row.category || row.purpose ? 'person' : null;
        Object.assign(row, { key: takeKey(taken, row.startTs), markedBy, markRuleId: null });
        tx.put(WHOLE_TRIP, row);
        if (entry.route?.length) putRoute(tx, row, entry.route);
        return row;
    });
    await follow(tx, vehicle, [], rows);
    return rows.map(({ id }) => id);
}

export async function addTripByHand(tx, vehicle, entry) {
    if (entry.endTs > tx.now) throw refuseFields({ endTs: 'The end must not be in the future' });
    await refuseCountingTwice(tx, vehicle, { source: 'manual', startTs: entry.startTs, lastTs: entry.endTs });
    const [id] = await addTrips(tx, vehicle, [entry], { source: 'manual' });
    return readTrip(tx, vehicle, id);
}

/** Removes those of the trips that were added or imported, and returns how many they were. */
export async function removeTrips(tx, vehicle, ids) {
    const among = (table, some) =>
        tx.db.deleteFrom(table).where('vehicleId', '=', vehicle.id).where(tx.anyOf('id', some));
    const removed = await among('trips', ids).where('source', 'not in', DERIVED_SOURCES).returningAll().execute();
    await among(
        'keptRoutes',
        removed.map(({ id }) => id),
    ).execute();
    await follow(tx, vehicle, removed, []);
    return removed.length;
}
