import { accountSchema, invitationSchema, invitationTokenSchema, memberSchema } from '#rules/schemas/people.js';
import { getUser } from '../access/users.js';
import { lockAccount } from './accounts.js';
import { acceptInvitation, createInvitation, findInvitation, listInvitations } from './invitations.js';
import { requireOwnLimits } from './limits.js';
import { changeMember, listMembers, lockAsManager, removeMember } from './members.js';

const WITH_TOKEN = { body: invitationTokenSchema };

export function peopleRoutes(api, context) {
    const { store } = context;
    const asManager = ({ user, account }, work) =>
        store.write(async (tx) => {
            await lockAsManager(tx, user.id, account.id);
            return work(tx);
        });

    api.patch('/account', { needs: 'manage', schema: { body: accountSchema } }, (request) =>
        asManager(request, async (tx) => {
            await tx.db.updateTable('accounts').set(request.body).where('id', '=', request.account.id).execute();
            return getUser(tx, request.user.id);
        }),
    );

    api.get('/members', { needs: 'manage' }, ({ account }) => listMembers(store, account.id));

    api.patch('/members/:id', { needs: 'manage', schema: { body: memberSchema } }, async (request) => {
        const { account, subject, body } = request;
        await requireOwnLimits(store, account.id, body);
        return asManager(request, (tx) => changeMember(tx, { userId: subject.id, accountId: account.id }, body));
    });

    const removal = { summary: 'A manager removes anyone; anyone removes themselves' };
    api.delete('/members/:id', { needs: 'see', schema: removal }, async ({ user, account, subject }) => {
        await store.write(async (tx) => {
            await (subject.id === user.id ? lockAccount(tx, account.id) : lockAsManager(tx, user.id, account.id));
            await removeMember(tx, { userId: subject.id, accountId: account.id });
        });
        return {};
    });

    api.get('/invitations', { needs: 'manage' }, ({ account }) => listInvitations(store, account.id));

    api.post('/invitations', { needs: 'manage', schema: { body: invitationSchema } }, async (request) => {
        const { user, account, body } = request;
        await requireOwnLimits(store, account.id, body);
        const wanted = { ...body, accountId: account.id, userId: user.id };
        return asManager(request, (tx) => createInvitation(tx, wanted, context.publicUrl));
    });

    api.delete('/invitations/:id', { needs: 'manage' }, async ({ subject }) => {
        await store.write(({ db }) => db.deleteFrom('invitations').where('id', '=', subject.id).execute());
        return {};
    });

    api.post('/invitations/preview', { needs: 'nothing', schema: WITH_TOKEN }, ({ body }) =>
        findInvitation(store, body.token),
    );

    api.post('/invitations/accept', { needs: 'self', schema: WITH_TOKEN }, ({ user, body }) =>
        store.write((tx) => acceptInvitation(tx, user.id, body.token)),
    );
}
