// The people of an account. A member's `id` is their user's.
import { ownAccountOf } from '#rules/access.js';
import { requirePermission } from '../access/sight.js';
import { getUser } from '../access/users.js';
import { inChunks } from '../chunks.js';
import { notFound, Refusal } from '../refusal.js';
import { addOwnAccount, lockAccount, workIn } from './accounts.js';
import { limitsOf, requireSound, setLimits } from './limits.js';

const MEMBERS_AT_ONCE = 25;

const membersOf = ({ db }, accountId) =>
    db
        .selectFrom('memberships')
        .innerJoin('users', 'users.id', 'memberships.userId')
        .select(['users.id', 'email', 'name', 'role', 'limited', 'memberships.id as membershipId'])
        .where('memberships.accountId', '=', accountId);

export const aMember = (store, user, id, accountId) =>
    membersOf(store, accountId)
        .select('memberships.accountId as within')
        .where('users.id', '=', id)
        .where(
            'memberships.accountId',
            'in',
            user.accounts.map((account) => account.id),
        );

async function toMember(store, row) {
    const { id, email, name, role } = row;
    return { id, email, name, role, ...(await limitsOf(store, row)) };
}

export async function listMembers(store, accountId) {
    const rows = await membersOf(store, accountId).orderBy('memberships.createdAt').orderBy('email').execute();
    return inChunks(rows, (chunk) => Promise.all(chunk.map((row) => toMember(store, row))), MEMBERS_AT_ONCE);
}

/** Has a change to what a person may do in an account take effect on all that they have under way. */
export async function accessChanged(tx, { userId, accountId }) {
    tx.emit({ kind: 'access', userId });
    await tx.callAreas('accessLost', { user: await getUser(tx, userId), accountId });
}

/** Locks the account for a manager, who may have lost that role since their request was let in. */
export async function lockAsManager(tx, userId, accountId) {
    await lockAccount(tx, accountId);
    requirePermission(await getUser(tx, userId), 'manage', accountId);
}

async function readMember(tx, { userId, accountId }) {
    const member = await membersOf(tx, accountId).where('users.id', '=', userId).executeTakeFirst();
    if (!member) throw notFound();
    return member;
}

/** Someone is about to stop managing an account. It keeps a manager, and they keep an account of their own. */
async function stepDown(tx, { userId, accountId }) {
    const others = membersOf(tx, accountId).where('role', '=', 'manager').where('users.id', '!=', userId);
    if (!(await others.executeTakeFirst()))
        throw new Refusal('There must be at least one manager. Make someone else a manager first.');
    const user = await getUser(tx, userId);
    if (!ownAccountOf({ accounts: user.accounts.filter(({ id }) => id !== accountId) })) await addOwnAccount(tx, user);
}

const unlessEmpty = (ids) => (ids?.length ? ids : null);

export async function changeMember(tx, membership, { role: newRole, ...newLimits }) {
    const member = await readMember(tx, membership);
    const role = newRole ?? member.role;
    if (member.role === 'manager' && role !== 'manager') await stepDown(tx, membership);
    await tx.db.updateTable('memberships').set({ role }).where('id', '=', member.membershipId).execute();
    if (role === 'manager' || Object.keys(newLimits).length > 0) {
        const kept = role === 'manager' ? {} : await limitsOf(tx, member);
        const access = {
            role,
            vehicleIds: unlessEmpty(kept.vehicleIds),
            groupIds: unlessEmpty(kept.groupIds),
            ...newLimits,
        };
        requireSound(access);
        await setLimits(tx, member.membershipId, access);
    }
    await accessChanged(tx, membership);
    return toMember(tx, await readMember(tx, membership));
}

/** Takes someone out, even the last manager: the operator may do that to a lender. */
export async function endMembership(tx, { userId, accountId }) {
    await tx.db.deleteFrom('memberships').where('userId', '=', userId).where('accountId', '=', accountId).execute();
    await workIn(tx, userId, (await getUser(tx, userId)).accountId);
    await accessChanged(tx, { userId, accountId });
}

export async function removeMember(tx, membership) {
    if ((await readMember(tx, membership)).role === 'manager') await stepDown(tx, membership);
    await endMembership(tx, membership);
}
