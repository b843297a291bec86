// Who may see which vehicle. Lists, streams, reports, Live and alert recipients all ask `sights`.
import { sql } from 'kysely';
import { may, WHO_MAY } from '#rules/access.js';
import { nextStep } from '../chunks.js';
import { notFound, Refusal } from '../refusal.js';
import { toProfile } from './users.js';

const IDS_A_STEP = 2000;

export const isId = (text) => /^[\w-]{1,64}$/.test(text);

const IS_WITHIN_LIMITS = sql`(memberships.limited = 0
    or exists (select 1 from "memberVehicles" where "membershipId" = memberships.id and "vehicleId" = vehicles.id)
    or exists (select 1 from "memberGroups" join "groupVehicles" using ("groupId")
        where "membershipId" = memberships.id and "vehicleId" = vehicles.id))`;

/** A query over every pair of a vehicle and a membership that may see it. */
const sights = ({ db }) =>
    db
        .selectFrom('vehicles')
        .innerJoin('memberships', 'memberships.accountId', 'vehicles.accountId')
        .where(IS_WITHIN_LIMITS);

export const visibleVehicles = (store, user) => sights(store).where('memberships.userId', '=', user.id);

/** The profile and `role` of each person who may see a vehicle. */
export async function peopleWhoSee(store, vehicleId) {
    const rows = await sights(store)
        .innerJoin('users', 'users.id', 'memberships.userId')
        .selectAll('users')
        .select('role')
        .where('vehicles.id', '=', vehicleId)
        .execute();
    return rows.map((row) => ({ ...toProfile(row), role: row.role }));
}

export function requirePermission(user, permission, accountId) {
    if (!may(user, permission, accountId)) throw new Refusal(WHO_MAY[permission], 403);
}

const inGroup = (groupId) => (eb) =>
    eb('vehicles.id', 'in', eb.selectFrom('groupVehicles').select('vehicleId').where('groupId', '=', groupId));

async function idsAfter(query, after, limit) {
    const page = query.where('vehicles.id', '>', after).limit(Math.min(limit, IDS_A_STEP));
    const ids = (await page.execute()).map((row) => row.id);
    if (ids.length < IDS_A_STEP || ids.length === limit) return ids;
    await nextStep();
    return ids.concat(await idsAfter(query, ids.at(-1), limit - ids.length));
}

/**
 * The ids, in order, of the vehicles on which the user has a permission: all of them, or those of a group, or a
 * page of `limit` that follows `after`. With `vehicleIds`, it is refused unless that holds for every one.
 */
export async function vehicleIdsFor(store, user, permission, { vehicleIds, groupId, limit, after } = {}) {
    if (vehicleIds?.every(isId) === false || (groupId && !isId(groupId))) throw notFound();
    const visible = visibleVehicles(store, user).select('vehicles.id').orderBy('vehicles.id');
    if (vehicleIds) {
        const rows = await visible.select('vehicles.accountId').where(store.anyOf('vehicles.id', vehicleIds)).execute();
        if (rows.length < new Set(vehicleIds).size) throw notFound();
        for (const { accountId } of rows) requirePermission(user, permission, accountId);
        return rows.map((row) => row.id);
    }
    const chosen = visible.$if(Boolean(groupId), (query) => query.where(inGroup(groupId)));
    const found = [];
    // One account at a time, so that each query reads its index in order and stops at its limit.
    for (const { id } of user.accounts.filter((account) => may(user, permission, account.id)))
        found.push(await idsAfter(chosen.where('vehicles.accountId', '=', id), after ?? '', limit ?? Infinity));
    return (found.length === 1 ? found[0] : found.flat().sort()).slice(0, limit ?? undefined);
}
