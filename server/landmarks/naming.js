// What positions are called. No name is stored with a stop or a trip, so a new landmark names the past at once.
import { namingCircle } from '#rules/landmarks.js';
import { inChunks } from '../chunks.js';
import { groupBy } from '../groupBy.js';
import { isPosition } from '../places/coordinates.js';
import { cellsReaching } from './cells.js';

const CIRCLE = ['id', 'name', 'lat', 'lon', 'radiusM'];

const distinct = (values) => [...new Set(values)].filter((value) => value != null);

function rowsAmong(store, table, columns, key, values) {
    if (values.length === 0) return [];
    return store.db.selectFrom(table).select(columns).where(store.anyOf(key, values)).execute();
}

async function accountsOf(store, points) {
    const wanted = distinct(points.filter((point) => !point?.accountId).map((point) => point?.vehicleId));
    const vehicles = await rowsAmong(store, 'vehicles', ['id', 'accountId'], 'id', wanted);
    const accountOf = new Map(vehicles.map(({ id, accountId }) => [id, accountId]));
    return points.map((point) => point?.accountId ?? accountOf.get(point?.vehicleId));
}

/**
 * The landmark `{id, name, lat, lon, radiusM}` that each `{lat, lon, vehicleId or accountId}` lies in, or null.
 * `store` may be a transaction.
 */
export async function landmarksAt(store, points) {
    const accountIds = await accountsOf(store, points);
    const cells = points.map((point) => (isPosition(point) ? cellsReaching(point) : []));
    const near = await store.db
        .selectFrom('landmarks')
        .select([...CIRCLE, 'accountId', 'cell'])
        .where(store.anyOf('cell', distinct(cells.flat())))
        .where(store.anyOf('accountId', distinct(accountIds)))
        .execute();
    const inCell = groupBy(near, ({ cell }) => cell);
    return points.map((point, index) => {
        const candidates = cells[index].flatMap((cell) => inCell.get(cell) ?? []);
        const own = candidates.filter(({ accountId }) => accountId === accountIds[index]);
        return namingCircle(own, point);
    });
}

/** What people have called each point: `{name, landmarkId}`, `{name, geofenceId}` or null. Fit for a transaction. */
async function givenNames(store, points) {
    const landmarks = await landmarksAt(store, points);
    const vehicleIds = distinct(points.map((point) => point?.vehicleId));
    const fences = await rowsAmong(store, 'geofences', [...CIRCLE, 'vehicleId'], 'vehicleId', vehicleIds);
    const fencesOf = groupBy(fences, ({ vehicleId }) => vehicleId);
    return points.map((point, index) => {
        if (landmarks[index]) return { name: landmarks[index].name, landmarkId: landmarks[index].id };
        const fence = isPosition(point) && namingCircle(fencesOf.get(point.vehicleId) ?? [], point);
        return fence ? { name: fence.name, geofenceId: fence.id } : null;
    });
}

/** One place for each point, as `formatPlace` takes it; null without a position. It reads files: not for a transaction. */
export function namePlaces({ store, places }, points) {
    return inChunks(points, async (chunk) => {
        const [described, given] = await Promise.all([places.describe(chunk), givenNames(store, chunk)]);
        return described.map((place, index) => place && { ...given[index], ...place });
    });
}
