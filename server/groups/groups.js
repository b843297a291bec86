// Named sets of an account's vehicles. A vehicle can be in several.
import { randomUUID } from 'node:crypto';
import { compareNames, squeeze } from '#rules/names.js';
import { MOST_GROUPS } from '#rules/schemas/vehicles.js';
import { lockAccount } from '../accounts/accounts.js';
import { accessChanged } from '../accounts/members.js';
import { notFound, refuseFields } from '../refusal.js';

const NAME_TAKEN = { name: 'A group already has this name' };

export const groupsOf = ({ db }, accountId) =>
    db.selectFrom('groups').selectAll().where('accountId', '=', accountId).execute();

/** A limited member learns only of the groups that they were given, since a name can say much. */
export async function visibleGroups({ db }, user) {
    const groups = await db
        .selectFrom('groups')
        .innerJoin('memberships', 'memberships.accountId', 'groups.accountId')
        .leftJoin('memberGroups', (join) =>
            join.onRef('membershipId', '=', 'memberships.id').onRef('groupId', '=', 'groups.id'),
        )
        .selectAll('groups')
        .where('userId', '=', user.id)
        .where((eb) => eb.or([eb('limited', '=', 0), eb('groupId', 'is not', null)]))
        .execute();
    return groups.sort((a, b) => compareNames(a.name, b.name));
}

/** Locks the account's groups. Names match whatever their case and spaces. */
export async function openGroups(tx, accountId) {
    await lockAccount(tx, accountId);
    const byName = new Map((await groupsOf(tx, accountId)).map((group) => [squeeze(group.name), group]));
    const named = (name) => byName.get(squeeze(name));

    async function add(name) {
        if (named(name)) throw refuseFields(NAME_TAKEN);
        if (byName.size >= MOST_GROUPS) throw refuseFields({ name: `There may be at most ${MOST_GROUPS} groups` });
        const group = { id: randomUUID(), accountId, name };
        await tx.db.insertInto('groups').values(group).execute();
        byName.set(squeeze(name), group);
        return group;
    }
    return { named, add, withId: (id) => [...byName.values()].find((group) => group.id === id) };
}

export async function renameGroup(tx, { id, accountId }, name) {
    const groups = await openGroups(tx, accountId);
    const namesake = groups.named(name);
    if (namesake && namesake.id !== id) throw refuseFields(NAME_TAKEN);
    await tx.db.updateTable('groups').set({ name }).where('id', '=', id).execute();
}

async function lockGroup(tx, { id, accountId }) {
    if (!(await openGroups(tx, accountId)).withId(id)) throw notFound();
}

const membersLimitedTo = ({ db }, group) =>
    db
        .selectFrom('memberGroups')
        .innerJoin('memberships', 'memberships.id', 'membershipId')
        .select(['userId', 'accountId'])
        .where('groupId', '=', group.id)
        .execute();

/** Runs a query that changes what a group holds, and has that take effect on those who are limited to it. */
async function changeContents(tx, group, query) {
    await lockGroup(tx, group);
    const members = await membersLimitedTo(tx, group);
    await query.execute();
    tx.emit({ kind: 'fleet', accountId: group.accountId });
    for (const member of members) await accessChanged(tx, member);
}

export function addToGroup(tx, group, vehicleIds) {
    const rows = tx.db
        .selectFrom('vehicles')
        .select((eb) => [eb.cast(eb.val(group.id), 'text').as('groupId'), 'id'])
        .where(tx.anyOf('id', vehicleIds));
    const insert = tx.db.insertInto('groupVehicles').columns(['groupId', 'vehicleId']).expression(rows);
    return changeContents(
        tx,
        group,
        insert.onConflict((clash) => clash.doNothing()),
    );
}

export function removeFromGroup(tx, group, vehicleIds) {
    const rows = tx.db.deleteFrom('groupVehicles').where('groupId', '=', group.id);
    return changeContents(tx, group, rows.where(tx.anyOf('vehicleId', vehicleIds)));
}

export const deleteGroup = (tx, group) =>
    changeContents(tx, group, tx.db.deleteFrom('groups').where('id', '=', group.id));

/** Puts a vehicle in just these groups. */
export async function setGroupsOf(tx, { id: vehicleId, accountId }, groupIds) {
    await lockAccount(tx, accountId);
    const rows = await tx.db.selectFrom('groupVehicles').select('groupId').where('vehicleId', '=', vehicleId).execute();
    const before = rows.map(({ groupId }) => groupId);
    // Joining comes first, so that someone who has both groups never loses sight of it.
    for (const id of groupIds) if (!before.includes(id)) await addToGroup(tx, { id, accountId }, [vehicleId]);
    for (const id of before) if (!groupIds.includes(id)) await removeFromGroup(tx, { id, accountId }, [vehicleId]);
}
