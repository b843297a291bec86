import { pipeline } from 'node:stream';
import { isDeepStrictEqual } from 'node:util';
import { constants, createGzip } from 'node:zlib';
import { MINUTE } from '#rules/time.js';
import { userOfSession } from '../access/users.js';
import { wireJson } from '../http/longList.js';
import { sharedList } from '../http/sharedList.js';
import { tryLater } from '../refusal.js';
import { bearerOf } from '../secrets.js';
import { getStatuses } from '../state/queries.js';
import { frameParts } from './frames.js';
import { Viewer } from './Viewer.js';
import { createViewers } from './viewers.js';

export const STREAMS_PER_USER = 20;
const HEARTBEAT_MS = 10000;

function openOutput(request, reply) {
    const isZipped = /\bgzip\b/.test(request.headers['accept-encoding']);
    reply.hijack();
    reply.raw.writeHead(200, {
        ...reply.getHeaders(),
        ...(isZipped && { 'content-encoding': 'gzip' }),
        'content-type': 'text/event-stream',
        'cache-control': 'no-store',
        'x-accel-buffering': 'no',
        connection: 'close',
    });
    if (!isZipped) return reply.raw;
    const gzip = createGzip({
        // Scripts' frames are four times the size, and are seldom on a phone's data plan.
        level: request.query.compact ? 4 : 1,
        flush: constants.Z_SYNC_FLUSH,
        chunkSize: 128 * 1024,
        writableHighWaterMark: 1024 * 1024,
    });
    // Either end failing closes the response, which is all that there is to do about it.
    pipeline(gzip, reply.raw, () => {});
    return gzip;
}

/** Returns the handler that opens a stream. */
export function createStreams({ store, log }) {
    const viewers = createViewers(store.events);
    const snapshotOf = sharedList(async (ids) => wireJson(await getStatuses(store, ids)));

    // A phone that lost its signal leaves a stream that looks alive for a quarter of an hour, so the oldest gives way.
    function makeRoom(user) {
        const open = viewers.own(user.id);
        if (open.length < STREAMS_PER_USER) return;
        if (store.now - open[0].openedAt < MINUTE)
            throw tryLater(`A user may have at most ${STREAMS_PER_USER} open streams`, 429, 10);
        viewers.remove(open[0]);
        open[0].close();
    }

    async function begin(viewer, request) {
        const { user, format } = viewer;
        const needsIds = format === 'plain' || user.accounts.some(({ limited }) => limited);
        const vehicleIds = needsIds ? await request.vehicleIds() : [];
        viewer.vehicleIds = new Set(vehicleIds);
        // Access may have ended between the request's own check and the viewer's joining.
        if (!isDeepStrictEqual((await userOfSession(store, bearerOf(request)))?.accounts, user.accounts))
            return viewer.close();
        viewer.begin(format === 'plain' ? frameParts('status', await snapshotOf(vehicleIds)) : []);
    }

    return async function openStream(request, reply) {
        const { user, query } = request;
        makeRoom(user);
        if (reply.raw.destroyed) return;
        const viewer = new Viewer(
            { user, format: query.compact ? 'compact' : 'plain', openedAt: store.now },
            openOutput(request, reply),
        );
        viewers.add(viewer);

        const beat = () => (store.now < user.sessionEndsAt ? viewer.send('clock', { now: store.now }) : viewer.close());
        const heartbeat = setInterval(beat, HEARTBEAT_MS);
        store.events.on('clock', beat);
        reply.raw.once('close', () => {
            clearInterval(heartbeat);
            store.events.off('clock', beat);
            viewers.remove(viewer);
        });
        beat();
        await begin(viewer, request).catch((error) => {
            log.error(error, 'A stream could not start');
            viewer.close();
        });
    };
}
