import { givingWay } from './newcomers.js';

const CHUNK = 200;
const waiting = [];
const letDevicesConnect = givingWay(200);

async function releaseOne() {
    await letDevicesConnect();
    waiting.shift()();
    if (waiting.length) setImmediate(releaseOne);
}

/** Long work waits for this before each step. A turn of the event loop takes one such step, however many are waiting. */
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
