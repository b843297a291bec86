// A large fleet's reports are judged and written on a thread of their own, which leaves the main one to the network.
import { Piscina } from 'piscina';
import { HOOKS } from './areas.js';
import { openEngine, storeOn } from './db/store.js';
import { createCrowdGauge } from './gateway/crowd.js';
import { DEVICE_WRITES } from './gateway/deviceJobs.js';
import { packJobs, unpackJobs } from './gateway/pointColumns.js';
import { errorFrom, errorToSend } from './refusal.js';

// Two commits of reports, and Live's requests beside them.
const MOST_AT_ONCE = 4;

const asItIs = (input) => input;
// For each of `DEVICE_WRITES`, how large its input is, and how it crosses to the thread.
const INPUTS = {
    jobs: {
        sizeOf: (jobs) => [jobs.map((job) => job.vehicleId), jobs.reduce((sum, job) => sum + job.points.length, 0)],
        pack: packJobs,
        unpack: unpackJobs,
    },
    liveRequests: { sizeOf: (vehicleIds) => [vehicleIds, 0], pack: asItIs, unpack: asItIs },
};

let own, now;
const announced = [];

/** These three run on the thread. Opening is synchronous, so that two tasks cannot both do it. */
export function open() {
    own ??= storeOn(
        openEngine(Piscina.workerData, (events) => announced.push(...events)),
        { clock: () => now, hooks: HOOKS },
    );
}

export const close = () => own?.close();

export async function write(task) {
    open();
    ({ now } = task);
    const outcomes = await DEVICE_WRITES[task.name](own, INPUTS[task.name].unpack(task.input));
    for (const outcome of outcomes) if (outcome.error) outcome.error = errorToSend(outcome.error);
    return { outcomes, events: announced.splice(0) };
}

/** `write(name, input)` does one of `DEVICE_WRITES`. A database in memory cannot be shared, so it gets no thread. */
export function openDeviceWriter(store, settings) {
    const writeHere = (name, input) => DEVICE_WRITES[name](store, input);
    if (settings.inMemory) return { write: writeHere, close() {} };
    const isWorthTheThread = createCrowdGauge();
    const thread = new Piscina({
        filename: import.meta.url,
        name: 'write',
        workerData: settings,
        minThreads: 1,
        maxThreads: 1,
        concurrentTasksPerWorker: MOST_AT_ONCE,
        // The other modes would stop the thread's own sockets and timers between tasks.
        atomics: 'disabled',
        recordTiming: false,
    });
    // Starting takes half a second, for which it must not hold the turn to write. Each write reports any failure.
    const started = thread.run(null, { name: 'open' }).catch(() => {});

    // Its events are announced before the turn passes on, so that they keep their order with this thread's.
    async function writeThere(name, input) {
        const { outcomes, events } = await thread.run({ name, input: INPUTS[name].pack(input), now: store.now });
        store.deliver(events);
        return outcomes.map((outcome) => (outcome.error ? { error: errorFrom(outcome.error) } : outcome));
    }

    return {
        write: (name, input) =>
            isWorthTheThread(...INPUTS[name].sizeOf(input))
                ? started.then(() => store.lend(() => writeThere(name, input)))
                : writeHere(name, input),
        close: () => thread.run(null, { name: 'close' }).finally(() => thread.destroy()),
    };
}
