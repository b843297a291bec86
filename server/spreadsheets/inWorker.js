// People's files are parsed on a thread of their own, with bounds on time and memory.
import { Refusal } from '../refusal.js';

const PATIENCE_MS = 60000;
let pool;

async function openPool() {
    const { Piscina } = await import('piscina');
    return new Piscina({
        filename: import.meta.url,
        name: 'callExport',
        minThreads: 0,
        maxThreads: 1,
        idleTimeout: 30000,
        resourceLimits: { maxOldGenerationSizeMb: 1024 },
    });
}

/** The worker's side. A thrown error would lose its class on the way. */
export async function callExport({ url, name, args }) {
    try {
        return { value: await (await import(url))[name](...args) };
    } catch (error) {
        if (!(error instanceof Refusal)) throw error;
        return { refusal: error.message };
    }
}

/** Calls the export `name` of the module at `url` in the worker. */
export async function inWorker(url, name, ...args) {
    const workers = await (pool ??= openPool());
    const { value, refusal } = await workers
        .run({ url: String(url), name, args }, { signal: AbortSignal.timeout(PATIENCE_MS) })
        .catch((error) => {
            if (error.name !== 'AbortError' && error.code !== 'ERR_WORKER_OUT_OF_MEMORY') throw error;
            return { refusal: 'The file is too large to read. Split it, and import the parts.' };
        });
    if (refusal) throw new Refusal(refusal);
    return value;
}
