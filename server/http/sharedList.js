// A whole fleet's list is asked for by every screen that opens, and by all of them at once after a restart or an edit.
import { Readable } from 'node:stream';
import { nextStep } from '../chunks.js';

const PIECE = 200;

/**
 * Returns `(ids) => parts`, which written in order make one JSON array of what `itemsJson(someIds)` lists. Callers that
 * wait for the same piece share its bytes. It is read after all of them asked, so that none gets anything stale.
 */
export function sharedList(itemsJson) {
    const unread = new Map();

    function pieceFor(ids) {
        const key = ids.join();
        if (!unread.has(key)) unread.set(key, { key, ids, bytes: null });
        return unread.get(key);
    }

    async function read({ key, ids }) {
        unread.delete(key);
        return Buffer.from(`,${(await itemsJson(ids)).slice(1, -1)}`);
    }

    return async (ids) => {
        const [pieces, parts] = [[], []];
        for (let from = 0; from < ids.length; from += PIECE) pieces.push(pieceFor(ids.slice(from, from + PIECE)));
        for (const piece of pieces) {
            if (!piece.bytes && pieces.length > 1) await nextStep();
            const bytes = await (piece.bytes ??= read(piece));
            if (bytes.length > 1) parts.push(parts.length ? bytes : bytes.subarray(1));
        }
        return ['[', ...parts, ']'];
    };
}

export const sendParts = (reply, parts) => reply.type('application/json').send(Readable.from(parts));
