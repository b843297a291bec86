import { sql } from 'kysely';
import { settle } from '#rules/status.js';
import { unpackMemo } from '../db/packedMemo.js';
import { notFound } from '../refusal.js';

const FIELDS = [
    'ownerId',
    'accountId',
    'deviceSerial',
    'nickname',
    'make',
    'model',
    'year',
    'plate',
    'vehicles.timeZone',
    'runtimeMin',
    'createdAt',
];

const LENDER = sql`case when lends = 1 then accounts.id end`;
const GROUPS = sql`(select string_agg("groupId", ' ') from "groupVehicles" where "vehicleId" = vehicles.id)`;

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
        .innerJoin('accounts', 'accounts.id', 'accountId')
        .select([...FIELDS, 'controls', 'kind as deviceKind', LENDER.as('orgId'), GROUPS.as('groupIds')]);
    const { now } = store;
    return (await query.where(store.anyOf('vehicles.id', ids)).orderBy('vehicles.id').execute()).map((row) => {
        row.status = readStatus(row, now);
        row.controls = JSON.parse(row.controls);
        row.groupIds = row.groupIds?.split(' ') ?? [];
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

/** Each vehicle's `id`, its `status` as stored, and its `asOf`: the time of each field's latest news. */
export async function getNews(store, ids) {
    const query = store.db.selectFrom('vehicleStates').select(['id', 'status', 'memo']).where(store.anyOf('id', ids));
    const rows = await query.execute();
    return rows.map(({ id, status, memo }) => ({ id, status: JSON.parse(status), asOf: unpackMemo(memo).asOf }));
}
