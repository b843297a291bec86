import { toWire } from '#rules/wire.js';
import { inChunks } from '../chunks.js';

export const wireJson = (value) => JSON.stringify(toWire(value));

/** The JSON of a list as long as a fleet, built piece by piece so that it never holds up other requests. */
export async function listJson(ids, fetchItems) {
    const pieces = await inChunks(ids, async (chunk) => wireJson(await fetchItems(chunk)).slice(1, -1));
    return `[${pieces.filter(Boolean)}]`;
}

/** A read that no one waits for any longer, as when a slider has moved on, is not finished. */
export async function sendList(reply, ids, fetchItems) {
    const isAbandoned = () => reply.request.method === 'GET' && reply.raw.destroyed;
    return reply.type('application/json').send(await listJson(ids, (some) => (isAbandoned() ? [] : fetchItems(some))));
}
