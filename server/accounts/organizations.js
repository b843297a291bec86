import { Refusal } from '../refusal.js';
import { addAccount, addMember } from './accounts.js';
import { findUser } from './users.js';

export const getOrganization = ({ db }, id) =>
    db
        .selectFrom('accounts')
        .select(['id', 'name', 'timeZone', 'reminderStage1Days', 'reminderStage2Days', 'overdueGraceDays'])
        .where('lends', '=', 1)
        .where('id', '=', id)
        .executeTakeFirst();

export const createOrganization = (store, { name, timeZone }) => addAccount(store, { name, timeZone, lends: true });

export async function existingUser(store, email) {
    const user = await findUser(store, email.trim().toLowerCase());
    if (!user) throw new Refusal(`No account has the e-mail ${email}; it has to sign up first`);
    return user;
}

/** Makes an account staff of an organization, or an ordinary owner again when `orgId` is null. */
export async function setStaff(store, email, orgId) {
    if (orgId && !(await getOrganization(store, orgId))) throw new Refusal(`No organization has the id ${orgId}`);
    const { id } = await existingUser(store, email);
    await store.write(async (tx) => {
        const lenders = tx.db.selectFrom('accounts').select('id').where('lends', '=', 1);
        if (orgId) await addMember(tx, { accountId: orgId, userId: id, role: 'manager' });
        else await tx.db.deleteFrom('memberships').where('userId', '=', id).where('accountId', 'in', lenders).execute();
        await tx.db
            .updateTable('users')
            .set({ accountId: orgId ?? id })
            .where('id', '=', id)
            .execute();
        tx.emit({ kind: 'access', userId: id });
    });
}
