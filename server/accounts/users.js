import { randomUUID } from 'node:crypto';
import { hash } from '@node-rs/argon2';
import { CHANNELS } from '#rules/alerts.js';
import { getUser } from '../access/users.js';
import { refuseFields } from '../refusal.js';
import { addAccount, addMember } from './accounts.js';

export const findUser = (store, email) =>
    store.db.selectFrom('users').selectAll().where('email', '=', email).executeTakeFirst();

export async function createUser(store, { email, password, name }) {
    const id = randomUUID();
    const defaults = { units: 'km', tempUnits: 'C', channels: JSON.stringify(CHANNELS), pushDenied: 0 };
    const user = {
        ...defaults,
        id,
        accountId: id,
        email,
        name,
        passwordHash: await hash(password),
        createdAt: store.now,
    };
    return store.write(async (tx) => {
        const insert = tx.db
            .insertInto('users')
            .values(user)
            .onConflict((clash) => clash.doNothing());
        if (!(await insert.returning('id').executeTakeFirst()))
            throw refuseFields({ email: 'This e-mail already has an account' });
        await addAccount(tx, { id, name: name ?? email });
        await addMember(tx, { accountId: id, userId: id, role: 'manager' });
        return getUser(tx, id);
    });
}

export async function updateUser(store, id, { channels, ...changes }) {
    const values = { id, ...changes, ...(channels && { channels: JSON.stringify(channels) }) };
    await store.db.updateTable('users').set(values).where('id', '=', id).execute();
    return getUser(store, id);
}
