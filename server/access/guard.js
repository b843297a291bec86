// The one place that decides who may call what. A route says what it `needs`, and its path names its subject.
import { accountOf, may, ownAccountOf, PERMISSIONS, WHO_MAY } from '#rules/access.js';
import { notFound, Refusal } from '../refusal.js';
import { bearerOf } from '../secrets.js';
import { isId, requirePermission, vehicleIdsFor } from './sight.js';
import { userOfSession } from './users.js';

const NEEDS = ['nothing', 'self', ...PERMISSIONS];

/** The account that the `Account` header names, or else the one that the user works in. */
const namedAccountId = ({ user, headers }) => headers.account || user.accountId;

function chosenAccount(request, { needs, orOwn }) {
    const { user } = request;
    const named = accountOf(user, namedAccountId(request));
    if (!named) throw notFound();
    if (may(user, needs, named.id)) return named;
    if (needs === 'lend') return accountOf(user, user.orgId);
    if (orOwn) return ownAccountOf(user);
    throw new Refusal(WHO_MAY[needs], 403);
}

/**
 * Every route gets `request.user`, unless it needs `nothing`. A permission is then checked on one of three things:
 * - the `request.subject` that an `:id` names, which lies in `request.account`;
 * - with `across: true`, the vehicles that the handler gets from `request.vehicleIds(choice)`;
 * - otherwise `request.account`, the account that the request is made in. With `orOwn: true`, someone who lacks the
 *   permission there acts in their own account instead.
 */
export function guardRoutes(api, store, subjects) {
    api.decorateRequest('user', null).decorateRequest('account', null).decorateRequest('subject', null);
    api.decorateRequest('vehicleIds', function (choice) {
        return vehicleIdsFor(store, this.user, this.routeOptions.config.needs, choice);
    });

    api.addHook('onRoute', (route) => {
        const { needs, across = false, quiet = false, orOwn = false } = route;
        if (!NEEDS.includes(needs)) throw new Error(`${route.method} ${route.url} does not say what it needs`);
        const [, kind, param, ...rest] = route.routePath.split('/');
        route.config = { ...route.config, needs, across, quiet, kind, isPublic: needs === 'nothing' };
        if (needs === 'nothing') return;
        const hasSubject = param === ':id' && kind in subjects;
        if ([hasSubject ? '' : param, ...rest].join().includes(':'))
            throw new Error(`No access rule covers ${route.url}`);

        async function guard(request) {
            request.user = await userOfSession(store, bearerOf(request));
            if (!request.user) throw new Refusal('Sign in to continue', 401);
            if (needs === 'lend' && !request.user.orgId) throw new Refusal(WHO_MAY.lend, 403);
            if (needs !== 'self' && !hasSubject && !across) request.account = chosenAccount(request, { needs, orOwn });
        }
        async function findSubject(request) {
            const { user, params } = request;
            if (!isId(params.id)) throw notFound();
            const found = await subjects[kind](store, user, params.id, namedAccountId(request)).executeTakeFirst();
            if (!found) throw notFound();
            const { within, ...subject } = found;
            if (needs !== 'self') requirePermission(user, needs, within ?? null);
            Object.assign(request, { subject, account: accountOf(user, within) ?? null });
        }
        route.onRequest = [route.onRequest ?? [], guard].flat();
        // After any replay of an earlier answer, so that a retried delete is not told that its subject is gone.
        if (hasSubject) route.preValidation = [route.preValidation ?? [], findSubject].flat();
    });
}
