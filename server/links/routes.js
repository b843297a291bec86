import { linkSchema } from '#rules/schemas/people.js';
import { MINUTE } from '#rules/time.js';
import { lockAsManager } from '../accounts/members.js';
import { bearerOf } from '../secrets.js';
import { createLink, listLinks, sharedView } from './links.js';

export const VIEWS_PER_MINUTE = 120;

export function linkRoutes(api, context) {
    const { store } = context;
    api.get('/links', { needs: 'manage' }, ({ account }) => listLinks(store, 'accountId', account.id));
    api.get('/vehicles/:id/links', { needs: 'manage' }, ({ subject }) => listLinks(store, 'vehicleId', subject.id));

    api.post('/vehicles/:id/links', { needs: 'manage', schema: { body: linkSchema } }, ({ user, subject, body }) =>
        store.write(async (tx) => {
            await lockAsManager(tx, user.id, subject.accountId);
            return createLink(tx, { vehicle: subject, userId: user.id, hours: body.hours }, context.publicUrl);
        }),
    );

    api.delete('/links/:id', { needs: 'manage' }, async ({ subject }) => {
        await store.write(({ db }) => db.deleteFrom('trackingLinks').where('id', '=', subject.id).execute());
        return {};
    });

    const open = { needs: 'nothing', config: { rateLimit: { max: VIEWS_PER_MINUTE, timeWindow: MINUTE } } };
    api.get('/shared/:token', open, ({ params }) => sharedView(store, params.token));
    // The page sends its token as a bearer, which a proxy does not log.
    api.get('/shared', open, (request) => sharedView(store, bearerOf(request)));
}
