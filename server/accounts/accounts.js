import { randomUUID } from 'node:crypto';
import { DEFAULT_TERMS } from '#rules/loans.js';

export async function addAccount({ db }, { id = randomUUID(), name, timeZone = 'UTC', lends = false }) {
    await db
        .insertInto('accounts')
        .values({ id, name, timeZone, lends: Number(lends), ...DEFAULT_TERMS })
        .execute();
    return { id };
}

export const addMember = (tx, membership) =>
    tx.db
        .insertInto('memberships')
        .values({ id: randomUUID(), limited: 0, createdAt: tx.now, ...membership })
        .onConflict((clash) => clash.doNothing())
        .execute();

export async function addOwnAccount(tx, user, id = randomUUID()) {
    await addAccount(tx, { id, name: user.name ?? user.email });
    // Dated before any that they join, which keeps it first among their accounts.
    await addMember(tx, { accountId: id, userId: user.id, role: 'manager', createdAt: user.createdAt - 1 });
}

export const workIn = ({ db }, userId, accountId) =>
    db.updateTable('users').set({ accountId }).where('id', '=', userId).execute();

/** Changes to an account's people and groups take turns. */
export const lockAccount = (tx, id) =>
    tx.db
        .updateTable('accounts')
        .set((eb) => ({ name: eb.ref('name') }))
        .where('id', '=', id)
        .execute();
