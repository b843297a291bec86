import { setTimeout as sleep } from 'node:timers/promises';
import { nextLull } from './lulls.js';

const CHUNK = 200;
const REST_MS = { perReport: 2, most: 150 };
const waiting = [];
let reports = 0;

export const noteReport = () => (reports += 1);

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

/** For work that no one waits for. Returns its `nextStep`, which also rests for the reports and work that it holds up. */
export function spareTime() {
    let seen = reports;
    return async () => {
        await nextStep();
        const restMs = waiting.length ? REST_MS.most : Math.min(REST_MS.most, (reports - seen) * REST_MS.perReport);
        if (restMs) await sleep(restMs);
        seen = reports;
    };
}

/** Works through a long list in short steps, so that reports and commands are served in between. */
export async function inChunks(items, work, size = CHUNK, pause = nextStep) {
    const results = [];
    for (let from = 0; from < items.length; from += size) {
        if (items.length > size) await pause();
        results.push(await work(items.slice(from, from + size)));
    }
    return results.flat();
}
