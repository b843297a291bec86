import { toWire } from '#rules/wire.js';
import { inChunks } from '../chunks.js';

export const wireJson = (value) => JSON.stringify(toWire(value));

/** The JSON of a list as long as a fleet, built piece by piece so that it never holds up other requests. */
export async function listJson(ids, fetchItems) {
    const pieces = await inChunks(ids, async (chunk) => wireJson(await fetchItems(chunk)).slice(1, -1));
    return `[${pieces.filter(Boolean)}]`;
}

export const sendList = async (reply, ids, fetchItems) =>
    reply.type('application/json').send(await listJson(ids, fetchItems));
