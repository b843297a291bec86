// Devices' reports are judged and written on a thread of their own, which leaves the main one to the network.
import pLimit from 'p-limit';
import { Piscina } from 'piscina';
import { HOOKS } from './areas.js';
import { openEngine, storeOn } from './db/store.js';
import { DEVICE_WRITES } from './gateway/deviceJobs.js';
import { errorFrom, errorToSend } from './refusal.js';

let own, now;
const announced = [];

/** On the thread. */
export async function open() {
    const engine = await openEngine(Piscina.workerData, (events) => announced.push(...events));
    own = storeOn(engine, { clock: () => now, hooks: HOOKS });
}

export const close = () => own?.close();

export async function write(task) {
    if (!own) await open();
    ({ now } = task);
    const outcomes = await DEVICE_WRITES[task.name](own, task.items);
    for (const outcome of outcomes) outcome.error &&= errorToSend(outcome.error);
    return { outcomes, events: announced.splice(0) };
}

/** `write(name, items)` does one of `DEVICE_WRITES`. A database in memory cannot be shared, so it gets no thread. */
export function openDeviceWriter(store, settings) {
    if (settings.inMemory) return { write: (name, items) => DEVICE_WRITES[name](store, items), close() {} };
    const thread = new Piscina({
        filename: import.meta.url,
        name: 'write',
        workerData: settings,
        minThreads: 1,
        maxThreads: 1,
        // The other modes would stop the thread's own sockets and timers between tasks.
        atomics: 'disabled',
        recordTiming: false,
    });
    const inTurn = pLimit(1);
    inTurn(() => thread.run(null, { name: 'open' })).catch(() => {});

    return {
        async write(name, items) {
            const { outcomes, events } = await inTurn(store.lend, () => thread.run({ name, items, now: store.now }));
            store.deliver(events);
            for (const outcome of outcomes) outcome.error &&= errorFrom(outcome.error);
            return outcomes;
        },
        close: () => inTurn(() => thread.run(null, { name: 'close' })).finally(() => thread.destroy()),
    };
}
