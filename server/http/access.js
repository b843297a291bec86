// The one place that decides who may touch what. A route's path names its subject; no handler checks ownership.
import { userOfSession } from '../accounts/sessions.js';
import { notFound, Refusal } from '../refusal.js';
import { bearerOf } from '../secrets.js';

const throughVehicle = (table) => (db, user) =>
    db
        .selectFrom(table)
        .innerJoin('vehicles', 'vehicles.id', `${table}.vehicleId`)
        .selectAll(table)
        .where('vehicles.accountId', 'in', user.accountIds);

// What `/<kind>/:id` may refer to, for a given user.
const SUBJECTS = {
    vehicles: (db, user) => db.selectFrom('vehicles').selectAll().where('accountId', 'in', user.accountIds),
    commands: throughVehicle('commands'),
    trips: throughVehicle('trips'),
    readings: throughVehicle('readings'),
    'service-items': throughVehicle('serviceItems'),
    geofences: throughVehicle('geofences'),
    rules: throughVehicle('alertRules'),
    alerts: throughVehicle('alerts'),
    live: (db, user) => db.selectFrom('liveSessions').selectAll().where('userId', '=', user.id),
    loans: (db, user) =>
        db.selectFrom('loans').selectAll().where('orgId', '=', user.orgId).where('closedAt', 'is', null),
};
const TABLE_OF = { 'service-items': 'serviceItems', rules: 'alertRules', live: 'liveSessions' };
const LENDER_KINDS = ['loans', 'organization'];
const ID = /^[\w-]{1,64}$/;

export const PUBLIC = { config: { isPublic: true } };

export function requireLender(user) {
    if (user.role !== 'lender') throw new Refusal('Only lender staff may do this', 403);
}

/** The ids of the user's vehicles: all of them, or exactly those asked for. */
export async function ownVehicleIds(store, user, wanted) {
    const query = store.db.selectFrom('vehicles').select('id').where('accountId', 'in', user.accountIds);
    if (wanted && !wanted.every((id) => ID.test(id))) throw notFound();
    const rows = await (wanted ? query.where(store.anyOf('id', wanted)) : query).execute();
    if (wanted && rows.length < new Set(wanted).size) throw notFound();
    return rows.map((row) => row.id);
}

/** The ids of the user's vehicles in order: `limit` of them, or all, from the one that follows `after`. */
export async function pageOfVehicleIds(store, user, { limit, after }) {
    const query = store.db.selectFrom('vehicles').select('id').where('accountId', 'in', user.accountIds).orderBy('id');
    const rest = after ? query.where('id', '>', after) : query;
    return (await (limit ? rest.limit(limit) : rest).execute()).map((row) => row.id);
}

/** Sets `request.user` on every route that is not `PUBLIC`, and `request.subject` on every route with an `:id`. */
export function guardRoutes(api, store) {
    api.decorateRequest('user', null).decorateRequest('subject', null);

    api.addHook('onRoute', (route) => {
        if (route.config?.isPublic) return;
        const [, kind, param, ...rest] = route.routePath.split('/');
        const hasSubject = param === ':id' && kind in SUBJECTS;
        if ([hasSubject ? '' : param, ...rest].join().includes(':'))
            throw new Error(`No access rule covers ${route.url}`);

        async function guard(request) {
            const user = await userOfSession(store, bearerOf(request));
            if (!user) throw new Refusal('Sign in to continue', 401);
            request.user = user;
            if (LENDER_KINDS.includes(kind)) requireLender(user);
        }
        async function findSubject(request) {
            const { id } = request.params;
            request.subject =
                ID.test(id) &&
                (await SUBJECTS[kind](store.db, request.user)
                    .where(`${TABLE_OF[kind] ?? kind}.id`, '=', id)
                    .executeTakeFirst());
            if (!request.subject) throw notFound();
        }
        route.onRequest = [route.onRequest ?? [], guard].flat();
        // After any replay of an earlier answer, so that a retried delete is not told that its subject is gone.
        if (hasSubject) route.preValidation = [route.preValidation ?? [], findSubject].flat();
    });
}
