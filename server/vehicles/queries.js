import { settle } from '#rules/status.js';
import { notFound } from '../refusal.js';

const FIELDS = [
    'ownerId',
    'orgId',
    'deviceSerial',
    'nickname',
    'make',
    'model',
    'year',
    'plate',
    'timeZone',
    'runtimeMin',
    'createdAt',
];

const withStatus = ({ db }) =>
    db
        .selectFrom('vehicles')
        .innerJoin('vehicleStates', 'vehicleStates.id', 'vehicles.id')
        .select(['vehicles.id', 'status']);

function readStatus(row, now) {
    const status = settle(JSON.parse(row.status), now);
    status.vehicleId = row.id;
    return status;
}

export async function getVehicles(store, ids) {
    const query = withStatus(store)
        .innerJoin('devices', 'devices.id', 'deviceSerial')
        .select([...FIELDS, 'controls']);
    const { now } = store;
    return (await query.where(store.anyOf('vehicles.id', ids)).orderBy('vehicles.id').execute()).map((row) => {
        row.status = readStatus(row, now);
        row.controls = JSON.parse(row.controls);
        row.odometerKm = row.status.odometerKm;
        return row;
    });
}

export async function getVehicle(store, id) {
    const [vehicle] = await getVehicles(store, [id]);
    if (!vehicle) throw notFound();
    return vehicle;
}

export async function getStatuses(store, ids) {
    const { now } = store;
    const query = store.db.selectFrom('vehicleStates').select(['id', 'status']).where(store.anyOf('id', ids));
    return (await query.execute()).map((row) => readStatus(row, now));
}

/** Each vehicle's `id`, `timeZone` and `status`. */
export async function getStandings(store, ids) {
    const rows = await withStatus(store).select('timeZone').where(store.anyOf('vehicles.id', ids)).execute();
    return rows.map(({ id, timeZone, status }) => ({ id, timeZone, status: JSON.parse(status) }));
}
