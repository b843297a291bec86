// An invitation is a link that works once. Its `access` is the role and the limits that it gives.
import { randomUUID } from 'node:crypto';
import { accountOf, isLimited, may } from '#rules/access.js';
import { DAY } from '#rules/time.js';
import { getUser } from '../access/users.js';
import { Refusal } from '../refusal.js';
import { digest, newSecret } from '../secrets.js';
import { addMember, lockAccount, workIn } from './accounts.js';
import { requireSound, setLimits } from './limits.js';

const LIFETIME = 7 * DAY;
const MOST_OPEN = 100;
const spent = () => new Refusal('This invitation has expired or was already used. Ask for a new one.');

const stillOpen = ({ db, now }) => db.selectFrom('invitations').where('expiresAt', '>', now);

export async function listInvitations(store, accountId) {
    const rows = await stillOpen(store)
        .select(['id', 'access', 'note', 'createdAt', 'expiresAt'])
        .where('accountId', '=', accountId)
        .orderBy('createdAt', 'desc')
        .execute();
    return rows.map(({ access, ...invitation }) => ({ ...invitation, ...JSON.parse(access) }));
}

/** The token follows a #, which a browser sends to no server, so it reaches no log. */
export async function createInvitation(tx, { accountId = null, userId = null, note = null, ...wanted }, publicUrl) {
    const access = { vehicleIds: null, groupIds: null, ...wanted };
    requireSound(access);
    if ((await listInvitations(tx, accountId)).length >= MOST_OPEN)
        throw new Refusal(`At most ${MOST_OPEN} invitations may be open. Cancel one first.`);
    const token = newSecret();
    const invitation = { id: randomUUID(), note, createdAt: tx.now, expiresAt: tx.now + LIFETIME };
    await tx.db
        .insertInto('invitations')
        .values({ ...invitation, accountId, userId, tokenHash: digest(token), access: JSON.stringify(access) })
        .execute();
    return { ...invitation, ...access, token, url: `${publicUrl}/invitation#${token}` };
}

/** What the holder of a link may know before accepting it. */
export async function findInvitation(store, token) {
    const row = await stillOpen(store)
        .leftJoin('accounts', 'accounts.id', 'invitations.accountId')
        .leftJoin('users', 'users.id', 'invitations.userId')
        .select(['invitations.accountId', 'accounts.name as accountName', 'email as invitedBy', 'access', 'expiresAt'])
        .where('tokenHash', '=', digest(token))
        .executeTakeFirst();
    if (!row) throw spent();
    const { access: stored, ...invitation } = row;
    const access = JSON.parse(stored);
    return { ...invitation, role: access.role, limited: isLimited(access) };
}

async function join(tx, userId, accountId, access) {
    const before = await getUser(tx, userId);
    if (accountOf(before, accountId))
        throw new Refusal('You are already a member. The link still works for the person that it is for.');
    const id = randomUUID();
    await addMember(tx, { id, accountId, userId, role: access.role });
    await setLimits(tx, id, access);
    const isStaff = may(await getUser(tx, userId), 'lend', accountId);
    if (isStaff || !accountOf(before, before.accountId).inUse) await workIn(tx, userId, accountId);
    tx.emit({ kind: 'access', userId });
    tx.emit({ kind: 'changed', userId, accountIds: [accountId], change: { kind: 'members' } });
}

/** Returns the user as they are afterwards. */
export async function acceptInvitation(tx, userId, token) {
    const { accountId } = await findInvitation(tx, token);
    if (accountId) await lockAccount(tx, accountId);
    const used = tx.db.deleteFrom('invitations').where('tokenHash', '=', digest(token));
    const invitation = await used.returning('access').executeTakeFirst();
    if (!invitation) throw spent();
    if (accountId) await join(tx, userId, accountId, JSON.parse(invitation.access));
    return getUser(tx, userId);
}

/** Otherwise a dismissed manager could come back by a link that they had kept. */
export async function cancelInvitationsOf(tx, { user, accountId }) {
    if (may(user, 'manage', accountId)) return;
    await tx.db.deleteFrom('invitations').where('accountId', '=', accountId).where('userId', '=', user.id).execute();
}
