import { accountOf, may } from '#rules/access.js';
import { listJson } from '../http/longList.js';
import { tryLater } from '../refusal.js';
import { getStatuses } from '../state/queries.js';
import { Viewer } from './Viewer.js';

export const STREAMS_PER_USER = 20;
const HEARTBEAT_MS = 10000;

/** Passes the store's events to the viewers who may see them. Returns the handler that opens a stream. */
export function createStreams({ store, log }) {
    const [ofUser, ofAccount] = [new Map(), new Map()];
    const own = (userId) => [...(ofUser.get(userId) ?? [])];
    const watching = (accountId, vehicleId) =>
        [...(ofAccount.get(accountId) ?? [])].filter(
            ({ user, vehicleIds }) => !vehicleId || !accountOf(user, accountId).limited || vehicleIds.has(vehicleId),
        );
    const closeAll = () => ofUser.forEach((viewers) => viewers.forEach((viewer) => viewer.close()));

    const routes = {
        status: ({ accountId, vehicleId, changes }) =>
            watching(accountId, vehicleId).forEach((viewer) => viewer.change(vehicleId, changes)),
        command: ({ accountId, command }) =>
            watching(accountId, command.vehicleId).forEach((viewer) => viewer.send('command', command)),
        fleet: ({ accountId }) => watching(accountId).forEach((viewer) => viewer.send('vehicles', {})),
        alert: ({ userId, alert, push }) =>
            own(userId).forEach((viewer) => viewer.send(push ? 'push' : 'alert', alert)),
        changed({ userId, accountIds, isForStaff, change }) {
            const concerned = accountIds.flatMap((id) =>
                watching(id, change.vehicleId).filter(({ user }) => !isForStaff || may(user, 'lend', id)),
            );
            for (const viewer of new Set([...own(userId), ...concerned])) viewer.send('changed', change);
        },
        access({ userId, sessionId, accountId }) {
            const ended = own(userId).filter(({ user }) => !sessionId || sessionId === user.sessionId);
            const limited = watching(accountId).filter(({ user }) => accountOf(user, accountId).limited);
            for (const viewer of [...ended, ...limited]) viewer.close();
        },
        resync: closeAll,
        closing: closeAll,
    };
    for (const [kind, route] of Object.entries(routes)) store.events.on(kind, route);

    return async function openStream(request, reply) {
        const { user } = request;
        const vehicleIds = await request.vehicleIds();
        if (own(user.id).length >= STREAMS_PER_USER)
            throw tryLater(`An account may have at most ${STREAMS_PER_USER} open streams`, 429, 10);
        if (reply.raw.destroyed) return;
        reply.hijack();
        reply.raw.writeHead(200, {
            ...reply.getHeaders(),
            'content-type': 'text/event-stream',
            'cache-control': 'no-store',
            'x-accel-buffering': 'no',
            connection: 'close',
        });
        const viewer = Object.assign(new Viewer(user, reply.raw), { vehicleIds: new Set(vehicleIds) });
        const places = [[ofUser, user.id], ...user.accounts.map(({ id }) => [ofAccount, id])];
        for (const [viewers, id] of places) viewers.set(id, (viewers.get(id) ?? new Set()).add(viewer));

        const beat = () => (store.now < user.sessionEndsAt ? viewer.send('clock', { now: store.now }) : viewer.close());
        const heartbeat = setInterval(beat, HEARTBEAT_MS);
        store.events.on('clock', beat);
        reply.raw.once('close', () => {
            clearInterval(heartbeat);
            store.events.off('clock', beat);
            for (const [viewers, id] of places)
                if (viewers.get(id).delete(viewer) && viewers.get(id).size === 0) viewers.delete(id);
        });

        try {
            const snapshot = await listJson(vehicleIds, (ids) => getStatuses(store, ids));
            beat();
            if (!reply.raw.writableEnded) viewer.begin(snapshot);
        } catch (error) {
            log.error(error, 'A stream could not start');
            viewer.close();
        }
    };
}
