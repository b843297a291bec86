// Group commit: work that arrives from many devices while one transaction is written shares the next one.
import { MAX_BATCH } from '#rules/points.js';
import { givingWay } from '../newcomers.js';
import { sendingTooFast, tooBusy } from './overload.js';

// Weights are points. Each job also counts for the request that carries it.
const JOB_WEIGHT = 4;
const PER_COMMIT = 2 * MAX_BATCH;
export const MOST_WAITING = { perDevice: 30 * MAX_BATCH, inAll: 150 * MAX_BATCH };
// Past the overall limit, a device with nothing waiting may still send a little, so that backlogs never block live reports.
const RESERVE = { perJob: 50, inAll: 50 * MAX_BATCH };

const LONGEST_YIELD_MS = 20;

/** `commit(jobs)` resolves with each job's `{value}` or `{error}`, once that is on disk. */
export function createBatcher(commit) {
    const [lines, hurried] = [new Map(), new Set()];
    let committing = [];
    let waiting = 0;
    let isRunning = false;
    const letDevicesConnect = givingWay(LONGEST_YIELD_MS);

    /** Takes a fair share from each vehicle in turn; one with more goes to the back. */
    function takeEntries() {
        const [entries, unfinished] = [[], []];
        let weight = 0;
        for (const queue of [hurried, lines.keys()])
            for (const vehicleId of queue) {
                const line = lines.get(vehicleId);
                if (weight >= PER_COMMIT) break;
                const fairShare = line.weight - MAX_BATCH / 2;
                while (line.entries.length && line.weight > fairShare) {
                    const entry = line.entries.shift();
                    entries.push(entry);
                    line.weight -= entry.weight;
                    weight += entry.weight;
                }
                lines.delete(vehicleId);
                if (line.entries.length) unfinished.push([vehicleId, line]);
                else hurried.delete(vehicleId);
            }
        for (const [vehicleId, line] of unfinished) lines.set(vehicleId, line);
        waiting -= weight;
        return entries.filter(({ isWanted, resolve }) => !isWanted || isWanted() || resolve(null));
    }

    async function run() {
        await letDevicesConnect();
        const entries = (committing = takeEntries());
        const outcomes = await commit(entries.map(({ job }) => job)).catch((error) => entries.map(() => ({ error })));
        committing = [];
        isRunning = lines.size > 0;
        if (isRunning) setImmediate(run);
        outcomes.forEach(({ value, error }, at) => (error ? entries[at].reject(error) : entries[at].resolve(value)));
    }

    return {
        isBusyWith: (vehicleId) => lines.has(vehicleId) || committing.some(({ job }) => job.vehicleId === vehicleId),

        /**
         * Resolves with the job's value, or with null if it no longer `isWanted()` when its turn comes.
         * One that `isUrgent` takes its vehicle to the front, and never overtakes that vehicle's own jobs.
         */
        enqueue(job, { isUrgent, isWanted } = {}) {
            const line = lines.get(job.vehicleId) ?? { entries: [], weight: 0 };
            const weight = (job.points?.length ?? 0) + JOB_WEIGHT;
            if (line.weight + weight > MOST_WAITING.perDevice) return Promise.reject(sendingTooFast());
            const reserve = line.weight === 0 && weight <= RESERVE.perJob ? RESERVE.inAll : 0;
            if (waiting + weight > MOST_WAITING.inAll + reserve) return Promise.reject(tooBusy());
            return new Promise((resolve, reject) => {
                line.entries.push({ job, weight, isWanted, resolve, reject });
                line.weight += weight;
                waiting += weight;
                lines.set(job.vehicleId, line);
                if (isUrgent) hurried.add(job.vehicleId);
                if (!isRunning) setImmediate(run);
                isRunning = true;
            });
        },
    };
}
