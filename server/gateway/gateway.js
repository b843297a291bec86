// What a device can do, whatever its protocol. An adapter holds only its wire format, and calls this.
import { isLiveDue, LIVE } from '#rules/commands.js';
import { AHEAD, readPoint } from '#rules/points.js';
import { recordReply, takeCommands } from '../commands/delivery.js';
import { sharedLookUp } from '../db/lookUps.js';
import { formerLifeEnd } from '../devices/activation.js';
import { ingest } from '../ingest/ingest.js';
import { notFound, tryLater } from '../refusal.js';
import { isLiveRequest, liveRequestTaker } from '../live/liveSchedule.js';
import { mayBeBehind } from '../state/clock.js';
import { createBatcher } from './batcher.js';
import { tooBusy } from './overload.js';
import { createReporting } from './reporting.js';
import { createStrain } from './strain.js';
import { createWaitingRoom } from './waiting.js';

const UNLINKED_RECHECK_MS = 2000;
const ONLY_QUEUED = { hasQueued: true, until: 0, nextAt: 0 };

export function createGateway(store) {
    const enqueue = createBatcher(store);
    const takeLiveRequest = liveRequestTaker(store);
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

    /** One look for commands. Returns those taken, or how long it will be until the next look is due. */
    async function look(vehicleId, { serial, limit, mayTake, expectsCommand }) {
        // A command that has just been announced does not wait a turn for the agenda to say so.
        const agenda = expectsCommand
            ? { ...ONLY_QUEUED, deviceSerial: serial }
            : vehicleId && (await agendaOf(vehicleId));
        if (agenda?.deviceSerial !== serial) return { isUnlinked: true, againIn: UNLINKED_RECHECK_MS };
        const take = (tx, vehicle) =>
            mayTake() && vehicle.deviceSerial === serial ? takeCommands(tx, vehicle, limit) : [];
        const taken = agenda.hasQueued ? await enqueue(vehicleId, 0, take, { isUrgent: expectsCommand }) : [];
        const mayAsk = !strain.isStrained();
        if (mayAsk && mayTake() && isLiveDue(agenda, store.now) && !(taken.length >= limit)) {
            const request = await takeLiveRequest(vehicleId);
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
            const { vehicleId, serial } = device;
            if (!vehicleId) throw notFound();
            strain.count();
            const answer = await enqueue(vehicleId, 1, async (tx, vehicle) => {
                if (vehicle.deviceSerial !== serial) return null;
                const report = await ingest(tx, vehicle, point ? [point] : [], { after: formerLifeEnd(device) });
                if (isLiveRequest(commandId)) return report;
                const deviceTs = point && readPoint(point, tx.now).ts;
                return (await recordReply(tx, vehicle, commandId, { ok, error, deviceTs })) && report;
            });
            if (!answer) throw notFound();
            return answer;
        },
    };
}
