// The vehicles and groups that a viewer or a driver is limited to.
import { accessFault, isLimited } from '#rules/access.js';
import { inChunks } from '../chunks.js';
import { notFound, refuseFields } from '../refusal.js';

const LIMITS = [
    { field: 'vehicleIds', of: 'vehicles', table: 'memberVehicles', column: 'vehicleId' },
    { field: 'groupIds', of: 'groups', table: 'memberGroups', column: 'groupId' },
];

/** Refuses ids of `vehicles` or `groups` that are not the account's. */
export async function requireOwn(store, accountId, table, ids) {
    const distinct = [...new Set(ids)];
    const rows = await inChunks(distinct, (chunk) =>
        store.db.selectFrom(table).select('accountId').where(store.anyOf('id', chunk)).execute(),
    );
    if (rows.filter((row) => row.accountId === accountId).length < distinct.length) throw notFound();
}

export async function requireOwnLimits(store, accountId, access) {
    for (const { field, of } of LIMITS) await requireOwn(store, accountId, of, access[field] ?? []);
}

export function requireSound(access) {
    const fault = accessFault(access);
    if (fault) throw refuseFields({ vehicleIds: fault });
}

/** Any vehicle or group that has been deleted meanwhile is left out; the member stays limited all the same. */
export async function setLimits(tx, membershipId, access) {
    const { db } = tx;
    await db
        .updateTable('memberships')
        .set({ limited: Number(isLimited(access)) })
        .where('id', '=', membershipId)
        .execute();
    for (const { field, of, table, column } of LIMITS) {
        await db.deleteFrom(table).where('membershipId', '=', membershipId).execute();
        const rows = db
            .selectFrom(of)
            .select((eb) => [eb.cast(eb.val(membershipId), 'text').as('membershipId'), 'id'])
            .where(tx.anyOf('id', access[field] ?? []));
        await db.insertInto(table).columns(['membershipId', column]).expression(rows).execute();
    }
}

/** A membership's `vehicleIds` and `groupIds`, both null if it has no limit. */
export async function limitsOf({ db }, { membershipId, limited }) {
    const limits = {};
    for (const { field, table, column } of LIMITS) {
        const query = db.selectFrom(table).select(column).where('membershipId', '=', membershipId).orderBy(column);
        limits[field] = limited ? (await query.execute()).map((row) => row[column]) : null;
    }
    return limits;
}
