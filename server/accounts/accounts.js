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

/** Changes to an account's people and groups take turns. */
export const lockAccount = (tx, id) =>
    tx.db
        .updateTable('accounts')
        .set((eb) => ({ name: eb.ref('name') }))
        .where('id', '=', id)
        .execute();
