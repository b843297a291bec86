import { nextStep } from '../chunks.js';

const TURN_MS = 4;

/** Maps a long list in turns of a few milliseconds. Turns are timed, since a faulty row costs many good ones. */
export async function mapPaced(items, convert) {
    const results = [];
    let turnEnds = performance.now() + TURN_MS;
    for (const item of items) {
        results.push(convert(item));
        if (performance.now() < turnEnds) continue;
        await nextStep();
        turnEnds = performance.now() + TURN_MS;
    }
    return results;
}

const PAGE = 250;

/** A long list crosses from a worker as pages of JSON, since a structured clone is unpacked in one go. */
export const toPages = (items) =>
    Array.from({ length: Math.ceil(items.length / PAGE) }, (_, page) =>
        JSON.stringify(items.slice(page * PAGE, (page + 1) * PAGE)),
    );

export const fromPages = async (pages) => [].concat(...(await mapPaced(pages, (page) => JSON.parse(page))));
