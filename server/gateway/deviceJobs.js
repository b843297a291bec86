// What devices' messages do to their vehicles. A job is plain data, `{kind, vehicleId, serial, …}`, so that another
// thread can do it.
import { recordReply, takeCommands } from '../commands/delivery.js';
import { isStorageTrouble } from '../db/trouble.js';
import { guessKind } from '../devices/kinds.js';
import { forgetSetupSecret } from '../devices/registry.js';
import { ingest } from '../ingest/ingest.js';
import { claimLiveRequests, isLiveRequest } from '../live/liveSchedule.js';
import { changeVehicles } from '../state/change.js';

const WORK = {
    async report(tx, vehicle, { serial, setupSecret, kindFrom, points, after }) {
        if (setupSecret) await forgetSetupSecret(tx, serial, setupSecret);
        if (kindFrom) await guessKind(tx, vehicle, kindFrom);
        return ingest(tx, vehicle, points, { after });
    },
    async connect(tx, vehicle) {
        await tx.callAreas('deviceConnected', vehicle);
        return ingest(tx, vehicle, []);
    },
    async reply(tx, vehicle, { commandId, ok, error, points, after }) {
        const report = await ingest(tx, vehicle, points, { after });
        if (isLiveRequest(commandId)) return report;
        return (await recordReply(tx, vehicle, commandId, { ok, error, deviceTs: points[0]?.ts })) ? report : null;
    },
    take: (tx, vehicle, { limit }) => takeCommands(tx, vehicle, limit),
};

/** Null if the vehicle has gone, or been given another device, while the job waited. */
export const doJob = (tx, vehicle, job) =>
    vehicle?.deviceSerial === job.serial ? WORK[job.kind](tx, vehicle, job) : null;

/** Does the jobs in one transaction. Returns each one's `{value}` or `{error}`. */
async function commitJobs(store, jobs) {
    async function doAll(tx, vehicles) {
        const [byId, outcomes] = [new Map(vehicles.map((vehicle) => [vehicle.id, vehicle])), []];
        for (const job of jobs) outcomes.push({ value: await doJob(tx, byId.get(job.vehicleId), job) });
        return outcomes;
    }
    try {
        return await changeVehicles(store, [...new Set(jobs.map((job) => job.vehicleId))], doAll, { keeps: true });
    } catch (error) {
        if (jobs.length === 1 || isStorageTrouble(error)) return jobs.map(() => ({ error }));
        // One job's fault must not cost the others theirs. Rows are written in bulk, so it is found by halving.
        const half = jobs.length >> 1;
        return [...(await commitJobs(store, jobs.slice(0, half))), ...(await commitJobs(store, jobs.slice(half)))];
    }
}

/** The writing that grows with the fleet. Each returns `{value}` or `{error}` for every job or vehicle. */
export const DEVICE_WRITES = {
    jobs: commitJobs,
    liveRequests: (store, vehicleIds) =>
        claimLiveRequests(store, vehicleIds).then(
            (requests) => requests.map((value) => ({ value })),
            (error) => vehicleIds.map(() => ({ error })),
        ),
};
