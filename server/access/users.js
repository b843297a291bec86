// A user as the routes know them: their profile, and the accounts that they belong to.
import { sql } from 'kysely';
import { allows } from '#rules/access.js';
import { digest } from '../secrets.js';

export function toProfile({ id, email, name, phone, units, tempUnits, channels, pushDenied, createdAt }) {
    return {
        id,
        email,
        name,
        phone,
        units,
        tempUnits,
        channels: JSON.parse(channels),
        pushDenied: Boolean(pushDenied),
        createdAt,
    };
}

// The app shows a choice of accounts only to someone with several that are in use.
const IS_IN_USE = sql`(accounts.lends = 1
    or exists (select 1 from vehicles where "accountId" = accounts.id)
    or exists (select 1 from memberships as fellows where "accountId" = accounts.id and "userId" <> users.id))`;

// One row a membership. Everyone has at least that of their own account.
const withMemberships = ({ db }) =>
    db
        .selectFrom('users')
        .innerJoin('memberships', 'memberships.userId', 'users.id')
        .innerJoin('accounts', 'accounts.id', 'memberships.accountId')
        .selectAll('users')
        .select(['accounts.id as memberOf', 'accounts.name as accountName', 'lends', 'role', 'limited'])
        .select(IS_IN_USE.as('inUse'))
        .orderBy('memberships.createdAt')
        .orderBy('accounts.id');

function toUser(rows) {
    const accounts = rows.map(({ memberOf, accountName, role, lends, limited, inUse }) => ({
        id: memberOf,
        name: accountName,
        role,
        lends: Boolean(lends),
        limited: Boolean(limited),
        inUse: Boolean(inUse),
    }));
    const current =
        accounts.find(({ id }) => id === rows[0].accountId) ?? accounts.find(({ inUse }) => inUse) ?? accounts[0];
    const lender = [current, ...accounts].find((account) => allows(account, 'lend'));
    return {
        ...toProfile(rows[0]),
        role: lender ? 'lender' : 'owner',
        orgId: lender?.id ?? null,
        accountId: current.id,
        accounts,
    };
}

export const getUser = async (store, id) => toUser(await withMemberships(store).where('users.id', '=', id).execute());

export async function userOfSession(store, token) {
    if (!token) return null;
    const sessionId = digest(token);
    const rows = await withMemberships(store)
        .innerJoin('sessions', 'sessions.userId', 'users.id')
        .select('expiresAt')
        .where('sessions.id', '=', sessionId)
        .where('expiresAt', '>', store.now)
        .execute();
    return rows.length ? { ...toUser(rows), sessionId, sessionEndsAt: rows[0].expiresAt } : null;
}
