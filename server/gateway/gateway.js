// What a device can do, whatever its protocol. An adapter holds only its wire format, and calls this.
import DataLoader from 'dataloader';
import { isLiveDue, LIVE } from '#rules/commands.js';
import { AHEAD } from '#rules/points.js';
import { sharedLookUp } from '../db/lookUps.js';
import { notFound, tryLater } from '../refusal.js';
import { changeVehicles } from '../state/change.js';
import { mayBeBehind } from '../state/clock.js';
import { createBatcher } from './batcher.js';
import { doJob } from './deviceJobs.js';
import { tooBusy } from './overload.js';
import { createReporting, jobOf } from './reporting.js';
import { createStrain } from './strain.js';
import { createWaitingRoom } from './waiting.js';

const UNLINKED_RECHECK_MS = 2000;
const ONLY_QUEUED = { hasQueued: true, until: 0, nextAt: 0 };

const GATHER_LIVE_MS = 30;

export function createGateway(store, write) {
    const { enqueue, isBusyWith } = createBatcher((jobs) => write('jobs', jobs));
    const liveRequests = new DataLoader(
        async (vehicleIds) => (await write('liveRequests', vehicleIds)).map(({ value, error }) => error ?? value),
        { cache: false, maxBatchSize: 1000, batchScheduleFn: (run) => setTimeout(run, GATHER_LIVE_MS) },
    );
    const strain = createStrain();
    const room = createWaitingRoom(store.events);

    const reporting = createReporting(store, enqueue);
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
        if (!isUrgent || isBusyWith(job.vehicleId)) return enqueue(job, { isUrgent, isWanted });
        return changeVehicles(store, [job.vehicleId], (tx, [vehicle]) => (isWanted() ? doJob(tx, vehicle, job) : null));
    }

    /** One look for commands. Returns those taken, or how long it will be until the next look is due. */
    async function look(vehicleId, { serial, limit, mayTake, expectsCommand }) {
        // A command that has just been announced does not wait a turn for the agenda to say so.
        const agenda = expectsCommand
            ? { ...ONLY_QUEUED, deviceSerial: serial }
            : vehicleId && (await agendaOf(vehicleId));
        if (agenda?.deviceSerial !== serial) return { isUnlinked: true, againIn: UNLINKED_RECHECK_MS };
        const job = { kind: 'take', vehicleId, serial, limit };
        const taken = (agenda.hasQueued && (await take(job, { isUrgent: expectsCommand, isWanted: mayTake }))) || [];
        const mayAsk = !strain.isStrained();
        if (mayAsk && mayTake() && isLiveDue(agenda, store.now) && !(taken.length >= limit)) {
            const request = await liveRequests.load(vehicleId);
            if (request && !taken.some(({ type }) => type === 'locate')) taken.push(request);
        }
        // The server may have hung since it took them.
        const inTime = taken.filter(({ expiresAt }) => expiresAt > store.now);
        if (inTime.length) return { taken: inTime };
        if (expectsCommand) return look(vehicleId, { serial, limit, mayTake });
        if (agenda.until <= Math.max(agenda.nextAt, store.now)) return { againIn: Infinity };
        return { againIn: mayAsk ? agenda.nextAt - store.now : LIVE.interval };
    }

    async function nextCommands({ serial, vehicleId }, { waitMs, limit, connection }) {
        const until = performance.now() + waitMs;
        const waiter = room.enter(vehicleId ?? serial);
        const mayTake = () => !connection.destroyed && waiter.isNewest();
        connection.once('close', waiter.wake);
        try {
            while (!connection.destroyed && !room.isClosing && !waiter.isDismissed) {
                const { expectsCommand } = waiter;
                waiter.expectsCommand = false;
                const found = mayTake()
                    ? await look(vehicleId, { serial, limit, mayTake, expectsCommand })
                    : { againIn: Infinity };
                if (found.taken) {
                    waiter.dismissOlder();
                    return found.taken;
                }
                const left = until - performance.now();
                if (left <= 0) break;
                const wasCalled = await waiter.sleep(Math.max(1, Math.min(left, found.againIn)));
                if (!wasCalled && left <= found.againIn) break;
                if (!found.isUnlinked) continue;
                ({ vehicleId } = await reporting.deviceBySerial(serial));
                waiter.moveTo(vehicleId ?? serial);
            }
            return [];
        } finally {
            connection.off('close', waiter.wake);
            waiter.leave();
        }
    }

    return {
        ...reporting,
        isClosing: () => room.isClosing,

        /** Resolves once the points are on disk. */
        async report(device, points, options) {
            if (!strain.admit() && !points.some((point) => point?.event === 'alarm')) throw tooBusy();
            const answer = await reporting.report(device, points, options);
            // A device discards what is rejected, and keeps what it is told to send again.
            if (answer.rejected.some(({ reason }) => reason === AHEAD) && (await mayBeBehind(store)))
                throw tryLater('The server’s clock may be behind', 503, 60);
            return answer;
        },

        /** Waits up to `waitMs` for commands. None is taken once `connection`, a stream, has closed. */
        nextCommands,

        async reply(device, commandId, { ok, error, point }) {
            if (!device.vehicleId) throw notFound();
            strain.count();
            const job = Object.assign(jobOf('reply', device, point ? [point] : [], store.now), {
                commandId,
                ok,
                error,
            });
            const answer = await enqueue(job);
            if (!answer) throw notFound();
            return answer;
        },
    };
}
