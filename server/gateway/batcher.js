// Group commit: work that arrives from many devices while one transaction is written shares the next one.
import { setImmediate as nextTurn } from 'node:timers/promises';
import { MAX_BATCH } from '#rules/points.js';
import { noteReport } from '../chunks.js';
import { sendingTooFast, tooBusy } from './overload.js';

// Weights are points. Each job also counts for the request that carries it.
const JOB_WEIGHT = 9;
// A command may have to wait for the commits under way, so each takes at most some 30 ms.
const PER_COMMIT = 1.2 * MAX_BATCH;
// With this much waiting, a second commit is lined up behind the first, so that the writer is never idle.
const WORTH_A_SECOND = PER_COMMIT / 2;
export const MOST_WAITING = { perDevice: 30 * MAX_BATCH, inAll: 150 * MAX_BATCH };
// Past the overall limit, a device with nothing waiting may still send a little, so that backlogs never block live reports.
const RESERVE = { perJob: 50, inAll: 50 * MAX_BATCH };

/** `commit(jobs)` resolves with each job's `{value}` or `{error}`, once that is on disk. */
export function createBatcher(commit) {
    const [lines, hurried] = [new Map(), new Set()];
    const [commits, committing] = [new Set(), new Set()];
    let waiting = 0;
    let starting = null;

    /** Takes a fair share from each vehicle in turn; one with more goes to the back. */
    function takeEntries() {
        const entries = [];
        let weight = 0;
        for (const queue of [hurried, lines.keys()])
            for (const vehicleId of queue) {
                if (weight >= PER_COMMIT) break;
                if (committing.has(vehicleId)) continue;
                committing.add(vehicleId);
                const line = lines.get(vehicleId);
                const fairShare = line.weight - MAX_BATCH / 2;
                while (line.entries.length && line.weight > fairShare) {
                    const entry = line.entries.shift();
                    entries.push(entry);
                    line.weight -= entry.weight;
                    weight += entry.weight;
                }
                lines.delete(vehicleId);
                if (line.entries.length) lines.set(vehicleId, line);
                else hurried.delete(vehicleId);
            }
        waiting -= weight;
        return entries;
    }

    async function settle(entries) {
        const wanted = entries.filter(({ isWanted }) => isWanted?.() ?? true);
        const outcomes = await commit(wanted.map(({ job }) => job)).catch((error) => wanted.map(() => ({ error })));
        for (const { job } of entries) committing.delete(job.vehicleId);
        outcomes.forEach(({ value, error }, at) => (error ? wanted[at].reject(error) : wanted[at].resolve(value)));
        for (const { resolve } of entries) resolve(null);
    }

    const mayStart = () => (commits.size === 0 ? lines.size > 0 : commits.size === 1 && waiting >= WORTH_A_SECOND);

    async function start() {
        await nextTurn();
        starting = null;
        while (mayStart()) {
            const entries = takeEntries();
            if (entries.length === 0) return;
            const settling = settle(entries).then(() => {
                commits.delete(settling);
                startSoon();
            });
            commits.add(settling);
        }
    }

    function startSoon() {
        if (mayStart()) starting ??= start();
    }

    return {
        isBusyWith: (vehicleId) => lines.has(vehicleId) || committing.has(vehicleId),

        vehiclesWaiting: () => lines.size,

        /** A device that has hung up may have left work behind. */
        async drain() {
            while (starting || commits.size) await Promise.all([starting, ...commits]);
        },

        /**
         * Resolves with the job's value, or with null if it no longer `isWanted()` when its turn comes.
         * One that `isUrgent` is taken however busy the server is. It brings its vehicle to the front, and so never
         * overtakes that vehicle's own jobs.
         */
        enqueue(job, { isUrgent, isWanted } = {}) {
            const line = lines.get(job.vehicleId) ?? { entries: [], weight: 0 };
            const weight = job.points.length + JOB_WEIGHT;
            if (line.weight + weight > MOST_WAITING.perDevice) return Promise.reject(sendingTooFast());
            const reserve = line.weight === 0 && weight <= RESERVE.perJob ? RESERVE.inAll : 0;
            if (!isUrgent && waiting + weight > MOST_WAITING.inAll + reserve) return Promise.reject(tooBusy());
            noteReport();
            return new Promise((resolve, reject) => {
                line.entries.push({ job, weight, isWanted, resolve, reject });
                line.weight += weight;
                waiting += weight;
                lines.set(job.vehicleId, line);
                if (isUrgent) hurried.add(job.vehicleId);
                startSoon();
            });
        },
    };
}
