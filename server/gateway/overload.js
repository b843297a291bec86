import { Transform } from 'node:stream';
import { tryLater } from '../refusal.js';

const MB = 1024 * 1024;
export const MOST_BYTES = { perDevice: 8 * MB, inAll: 48 * MB };
// Ordinary reports and replies may use as much again, so that backlogs never keep them out.
const SMALL_BYTES = 16 * 1024;
const BYTES_PER_REQUEST = 1024;

export const sendingTooFast = () => tryLater('This device is sending too fast', 429, 2);
export const tooBusy = () => tryLater('The server is busy', 503, 5);

/** Route hooks that bound the bodies held in memory, from before they are read until they are answered. */
export function uploadBudget(app) {
    app.decorateRequest('heldBytes', 0);
    const heldBy = new Map();
    let heldInAll = 0;

    function add(request, bytes) {
        const { serial } = request.device;
        const held = (heldBy.get(serial) ?? 0) + bytes;
        if (held === 0) heldBy.delete(serial);
        else heldBy.set(serial, held);
        request.heldBytes += bytes;
        heldInAll += bytes;
    }

    /** Counts the bytes, or returns the refusal. */
    function admit(request, bytes) {
        const held = (heldBy.get(request.device.serial) ?? 0) + bytes;
        if (held > MOST_BYTES.perDevice) return sendingTooFast();
        if (heldInAll + bytes > MOST_BYTES.inAll * (held <= SMALL_BYTES ? 2 : 1)) return tooBusy();
        add(request, bytes);
        return null;
    }

    function counted(request, payload) {
        const counter = new Transform({
            transform: (chunk, encoding, done) => done(request.heldBytes ? admit(request, chunk.length) : null, chunk),
        });
        // The body's reader hears of an error first; one that comes after it has finished must not be thrown.
        counter.on('error', () => {});
        return payload.on('error', (error) => counter.destroy(error)).pipe(counter);
    }

    return {
        preParsing(request, reply, payload, done) {
            const declared = Number(request.headers['content-length'] ?? 0);
            if (declared > request.routeOptions.bodyLimit || payload.destroyed) return done();
            const refusal = admit(request, declared + BYTES_PER_REQUEST);
            done(refusal, !refusal && request.headers['transfer-encoding'] ? counted(request, payload) : payload);
        },
        onSend(request, reply, payload, done) {
            if (request.heldBytes) add(request, -request.heldBytes);
            done();
        },
    };
}
