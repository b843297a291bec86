// The vehicles and groups that a viewer or a driver is limited to.
import { getUser } from '../access/users.js';
import { inChunks } from '../chunks.js';
import { notFound } from '../refusal.js';

const ownRows = (store, accountId, table, ids) =>
    store.db
        .selectFrom(table)
        .select(['id', 'accountId'])
        .where(store.anyOf('id', ids))
        .execute()
        .then((rows) => rows.filter((row) => row.accountId === accountId));

/** Refuses ids of `vehicles` or `groups` that are not the account's. */
export async function requireOwn(store, accountId, table, ids) {
    const distinct = [...new Set(ids)];
    const found = await inChunks(distinct, (chunk) => ownRows(store, accountId, table, chunk));
    if (found.length < distinct.length) throw notFound();
}

/** Has a change to what a person may do in an account take effect on their streams, Live and waiting commands. */
export async function accessChanged(tx, { userId, accountId }) {
    tx.emit({ kind: 'access', userId });
    await tx.callAreas('accessLost', { user: await getUser(tx, userId), accountId });
}
