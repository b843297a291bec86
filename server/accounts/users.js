import { randomUUID } from 'node:crypto';
import { accountOf } from '#rules/access.js';
import { CHANNELS } from '#rules/alerts.js';
import { unitsOfLocale } from '#rules/locale.js';
import { getUser } from '../access/users.js';
import { notFound, refuseFields } from '../refusal.js';
import { addOwnAccount } from './accounts.js';
import { acceptInvitation } from './invitations.js';
import { hashPassword } from './passwords.js';

export const findUser = (store, email) =>
    store.db.selectFrom('users').selectAll().where('email', '=', email).executeTakeFirst();

export async function createUser(store, { email, password, name, locale, invitation }) {
    const id = randomUUID();
    const row = {
        id,
        accountId: id,
        email,
        name,
        passwordHash: await hashPassword(password),
        ...unitsOfLocale(locale),
        channels: JSON.stringify(CHANNELS),
        pushDenied: 0,
        createdAt: store.now,
    };
    return store.write(async (tx) => {
        const insert = tx.db
            .insertInto('users')
            .values(row)
            .onConflict((clash) => clash.doNothing());
        if (!(await insert.returning('id').executeTakeFirst()))
            throw refuseFields({ email: 'This e-mail already has an account' });
        await addOwnAccount(tx, row, id);
        return invitation ? acceptInvitation(tx, id, invitation) : getUser(tx, id);
    });
}

export function updateUser(store, id, { channels, channelsOn = [], channelsOff = [], ...changes }) {
    return store.write(async (tx) => {
        await tx.locking(tx.db.selectFrom('users').select('id').where('id', '=', id), 'users').execute();
        const user = await getUser(tx, id);
        if (changes.accountId && !accountOf(user, changes.accountId)) throw notFound();
        const wanted = new Set([...(channels ?? user.channels), ...channelsOn]);
        const kept = [...wanted].filter((channel) => !channelsOff.includes(channel));
        await tx.db
            .updateTable('users')
            .set({ ...changes, channels: JSON.stringify(kept) })
            .where('id', '=', id)
            .execute();
        return getUser(tx, id);
    });
}
