// Group commit: work that arrives from many devices while one transaction is written shares the next one.
import { MAX_BATCH } from '#rules/points.js';
import { isStorageTrouble } from '../db/trouble.js';
import { givingWay } from '../newcomers.js';
import { notFound } from '../refusal.js';
import { changeVehicle, changeVehicles } from '../state/change.js';
import { sendingTooFast, tooBusy } from './overload.js';

// Weights are points. Each job also counts for the request that carries it.
const JOB_WEIGHT = 4;
const PER_COMMIT = 2 * MAX_BATCH;
export const MOST_WAITING = { perDevice: 30 * MAX_BATCH, inAll: 150 * MAX_BATCH };
// Past the overall limit, a device with nothing waiting may still send a little, so that backlogs never block live reports.
const RESERVE = { perJob: 50, inAll: 50 * MAX_BATCH };

const LONGEST_YIELD_MS = 20;

export function createBatcher(store) {
    const lines = new Map();
    let committing = [];
    let waiting = 0;
    let isRunning = false;
    const letDevicesConnect = givingWay(LONGEST_YIELD_MS);

    /** Takes a fair share from each vehicle in turn; one with more goes to the back. */
    function takeJobs() {
        const jobs = [];
        let weight = 0;
        for (const [vehicleId, line] of [...lines]) {
            if (weight >= PER_COMMIT) break;
            const fairShare = line.weight - MAX_BATCH / 2;
            while (line.jobs.length && line.weight > fairShare) {
                const job = line.jobs.shift();
                jobs.push(job);
                line.weight -= job.weight;
                weight += job.weight;
            }
            lines.delete(vehicleId);
            if (line.jobs.length) lines.set(vehicleId, line);
        }
        waiting -= weight;
        return jobs;
    }

    async function commit(jobs) {
        try {
            await changeVehicles(store, [...new Set(jobs.map((job) => job.vehicleId))], async (tx, vehicles) => {
                const byId = new Map(vehicles.map((vehicle) => [vehicle.id, vehicle]));
                for (const job of jobs) {
                    job.isFound = byId.has(job.vehicleId);
                    if (job.isFound) job.result = await job.work(tx, byId.get(job.vehicleId));
                }
            });
            for (const job of jobs) job.isFound ? job.resolve(job.result) : job.reject(notFound());
        } catch (error) {
            if (jobs.length === 1 || isStorageTrouble(error)) return jobs.forEach((job) => job.reject(error));
            // One job's fault must not cost the others theirs. Rows are written in bulk, so it is found by halving.
            const half = jobs.length >> 1;
            await commit(jobs.slice(0, half));
            await commit(jobs.slice(half));
        }
    }

    async function run() {
        await letDevicesConnect();
        await commit((committing = takeJobs()));
        committing = [];
        isRunning = lines.size > 0;
        if (isRunning) setImmediate(run);
    }

    const isBusyWith = (vehicleId) => lines.has(vehicleId) || committing.some((job) => job.vehicleId === vehicleId);

    /**
     * Runs `work(tx, vehicle)`, and resolves with its result once that is on disk.
     * Urgent work gets a commit of its own at once, but never overtakes its own vehicle's reports.
     */
    return function enqueue(vehicleId, points, work, { isUrgent } = {}) {
        if (isUrgent && !isBusyWith(vehicleId)) return changeVehicle(store, vehicleId, work);
        const line = lines.get(vehicleId) ?? { jobs: [], weight: 0 };
        const weight = points + JOB_WEIGHT;
        if (line.weight + weight > MOST_WAITING.perDevice) return Promise.reject(sendingTooFast());
        const reserve = line.weight === 0 && weight <= RESERVE.perJob ? RESERVE.inAll : 0;
        if (waiting + weight > MOST_WAITING.inAll + reserve) return Promise.reject(tooBusy());
        return new Promise((resolve, reject) => {
            line.jobs.push({ vehicleId, weight, work, resolve, reject });
            line.weight += weight;
            waiting += weight;
            lines.set(vehicleId, line);
            if (!isRunning) setImmediate(run);
            isRunning = true;
        });
    };
}
