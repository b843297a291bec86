import { nextLull } from './lulls.js';

const CHUNK = 200;
const waiting = [];

async function releaseOne() {
    await nextLull();
    waiting.shift()();
    if (waiting.length) setImmediate(releaseOne);
}

/** Long work waits for this before each step. Each lull takes one such step, however many are waiting. */
export const nextStep = () =>
    new Promise((resolve) => {
        if (waiting.push(resolve) === 1) setImmediate(releaseOne);
    });

/** Works through a long list in short steps, so that reports and commands are served in between. */
export async function inChunks(items, work, size = CHUNK) {
    const results = [];
    for (let from = 0; from < items.length; from += size) {
        if (items.length > size) await nextStep();
        results.push(await work(items.slice(from, from + size)));
    }
    return results.flat();
}
