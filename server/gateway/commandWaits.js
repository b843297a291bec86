// A device's wait for something to do: the commands queued for it, and Live's requests for its position.
import DataLoader from 'dataloader';
import { isLiveDue, LIVE } from '#rules/commands.js';
import { sharedLookUp } from '../db/lookUps.js';
import { changeVehicles } from '../state/change.js';
import { doJob } from './deviceJobs.js';

const UNLINKED_RECHECK_MS = 2000;
const GATHER_LIVE_MS = 30;
const ONLY_QUEUED = { hasQueued: true, until: 0, nextAt: 0 };

/** Returns `nextCommands(device, {waitMs, limit, connection})`. */
export function createCommandWaits(store, { write, batcher, room, strain, deviceBySerial }) {
    const liveRequests = new DataLoader(
        async (vehicleIds) => (await write('liveRequests', vehicleIds)).map(({ value, error }) => error ?? value),
        { cache: false, maxBatchSize: 1000, batchScheduleFn: (run) => setTimeout(run, GATHER_LIVE_MS) },
    );
    const agendaOf = sharedLookUp(
        store,
        store.db
            .selectFrom('vehicleStates')
            .innerJoin('liveSchedules', 'liveSchedules.id', 'vehicleStates.id')
            .innerJoin('vehicles', 'vehicles.id', 'vehicleStates.id')
            .select(['deviceSerial', 'hasQueued', 'until', 'nextAt']),
        'vehicleStates.id',
    );

    /** An announced command gets a commit of its own at once, unless that would overtake its vehicle's reports. */
    function take(job, { isUrgent, isWanted }) {
        if (!isUrgent || batcher.isBusyWith(job.vehicleId)) return batcher.enqueue(job, { isUrgent, isWanted });
        return changeVehicles(store, [job.vehicleId], (tx, [vehicle]) => (isWanted() ? doJob(tx, vehicle, job) : null));
    }

    /**
     * One look for commands. Returns those taken, or how long it will be until the next look is due. That look may go
     * by the `agenda` that this one read, as `known`, if nothing has called the device meanwhile.
     */
    async function look(vehicleId, { serial, limit, mayTake, expectsCommand, known }) {
        // A command that has just been announced does not wait a turn for the agenda to say so.
        const agenda = expectsCommand
            ? { ...ONLY_QUEUED, deviceSerial: serial }
            : (known ?? (vehicleId && (await agendaOf(vehicleId))));
        if (agenda?.deviceSerial !== serial) return { isUnlinked: true, againIn: UNLINKED_RECHECK_MS };
        const job = { kind: 'take', vehicleId, serial, limit, points: [] };
        const taken = (agenda.hasQueued && (await take(job, { isUrgent: expectsCommand, isWanted: mayTake }))) || [];
        const mayAsk = strain.hasRoomForLive();
        if (mayAsk && mayTake() && isLiveDue(agenda, store.now) && !(taken.length >= limit)) {
            const request = await liveRequests.load(vehicleId);
            if (request && !taken.some(({ type }) => type === 'locate')) taken.push(request);
        }
        // The server may have hung since it took them.
        const inTime = taken.filter(({ expiresAt }) => expiresAt > store.now);
        if (inTime.length) return { taken: inTime };
        if (expectsCommand) return look(vehicleId, { serial, limit, mayTake });
        if (agenda.until <= Math.max(agenda.nextAt, store.now)) return { againIn: Infinity };
        return { againIn: mayAsk ? agenda.nextAt - store.now : LIVE.interval, agenda: known ? null : agenda };
    }

    return async function nextCommands({ serial, vehicleId }, { waitMs, limit, connection }) {
        const until = performance.now() + waitMs;
        const waiter = room.enter(vehicleId ?? serial);
        const mayTake = () => !connection.destroyed && waiter.isNewest();
        let known = null;
        connection.once('close', waiter.wake);
        try {
            while (!connection.destroyed && !room.isClosing && !waiter.isDismissed) {
                const { expectsCommand } = waiter;
                waiter.expectsCommand = false;
                const found = mayTake()
                    ? await look(vehicleId, { serial, limit, mayTake, expectsCommand, known })
                    : { againIn: Infinity };
                if (found.taken) {
                    waiter.dismissOlder();
                    return found.taken;
                }
                const left = until - performance.now();
                if (left <= 0) break;
                const wasCalled = await waiter.sleep(Math.max(1, Math.min(left, found.againIn)));
                if (!wasCalled && left <= found.againIn) break;
                known = wasCalled ? null : found.agenda;
                if (!found.isUnlinked) continue;
                ({ vehicleId } = await deviceBySerial(serial));
                waiter.moveTo(vehicleId ?? serial);
            }
            return [];
        } finally {
            connection.off('close', waiter.wake);
            waiter.leave();
        }
    };
}
