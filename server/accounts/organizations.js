import { getUser } from '../access/users.js';
import { Refusal } from '../refusal.js';
import { addAccount, addMember, workIn } from './accounts.js';
import { createInvitation } from './invitations.js';
import { changeMember, endMembership } from './members.js';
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

async function requireOrganization(store, id) {
    if (!(await getOrganization(store, id))) throw new Refusal(`No organization has the id ${id}`);
}

async function addStaff(tx, membership) {
    await addMember(tx, { ...membership, role: 'manager' });
    // They may have been a viewer or a driver there already.
    await changeMember(tx, membership, { role: 'manager' });
    await workIn(tx, membership.userId, membership.accountId);
}

async function removeStaff(tx, userId) {
    const lenders = (await getUser(tx, userId)).accounts.filter(({ lends }) => lends);
    for (const { id } of lenders) await endMembership(tx, { userId, accountId: id });
}

/** Makes a user staff of an organization, or an ordinary owner again when `orgId` is null. */
export async function setStaff(store, email, orgId) {
    if (orgId) await requireOrganization(store, orgId);
    const { id: userId } = await existingUser(store, email);
    await store.write((tx) => (orgId ? addStaff(tx, { userId, accountId: orgId }) : removeStaff(tx, userId)));
}

/** The operator's invitation: to an organization's staff, or with no `orgId` only to sign up. */
export async function inviteAsOperator(store, orgId, publicUrl) {
    if (orgId) await requireOrganization(store, orgId);
    return store.write((tx) => createInvitation(tx, { accountId: orgId, role: 'manager' }, publicUrl));
}
