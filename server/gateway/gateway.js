// What a device can do, whatever its protocol. An adapter holds only its wire format, and calls this.
import { AHEAD } from '#rules/points.js';
import { isLiveRequest } from '../live/liveSchedule.js';
import { createPacedLine } from '../lulls.js';
import { notFound, tryLater } from '../refusal.js';
import { mayBeBehind } from '../state/clock.js';
import { createBatcher } from './batcher.js';
import { createCommandWaits } from './commandWaits.js';
import { tooBusy } from './overload.js';
import { createReporting, jobOf } from './reporting.js';
import { createStrain } from './strain.js';
import { createWaitingRoom } from './waiting.js';

// A backlog with an old alarm in it must not pass live reports.
const MOST_URGENT_POINTS = 50;

const isAlarm = (point) => point?.event === 'alarm' || Boolean(point?.alarmKind);

/** `write(name, input)` does one of `DEVICE_WRITES`. */
export function createGateway(store, write) {
    const batcher = createBatcher((jobs) => write('jobs', jobs));
    const arrivals = createPacedLine();
    const strain = createStrain({ vehiclesWaiting: batcher.vehiclesWaiting, turnsBehind: arrivals.length });
    const room = createWaitingRoom(store.events);
    const reporting = createReporting(store, batcher.enqueue, arrivals);
    const { deviceBySerial } = reporting;

    return {
        ...reporting,
        isClosing: () => room.isClosing,
        drain: batcher.drain,

        /** Resolves once the points are on disk. */
        async report(device, points, options) {
            const hasAlarm = points.some(isAlarm);
            if (!strain.admit() && !hasAlarm) throw tooBusy();
            const isUrgent = hasAlarm && points.length <= MOST_URGENT_POINTS;
            const answer = await reporting.report(device, points, { ...options, isUrgent });
            // A device discards what is rejected, and keeps what it is told to send again.
            if (answer.rejected.some(({ reason }) => reason === AHEAD) && (await mayBeBehind(store)))
                throw tryLater('The server’s clock may be behind', 503, 60);
            return answer;
        },

        /** Waits up to `waitMs` for commands. None is taken once `connection`, a stream, has closed. */
        nextCommands: createCommandWaits(store, { write, batcher, room, strain, deviceBySerial }),

        async reply(device, commandId, { ok, error, point }) {
            if (!device.vehicleId) throw notFound();
            strain.count();
            const job = Object.assign(jobOf('reply', device, point ? [point] : [], store.now), {
                commandId,
                ok,
                error,
            });
            const answer = await batcher.enqueue(job, { isUrgent: !isLiveRequest(commandId) });
            if (!answer) throw notFound();
            return answer;
        },
    };
}
