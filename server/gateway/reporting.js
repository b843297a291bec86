// Who a device is and what it tells the server, whatever its protocol.
import { kindAfterOsmand } from '#rules/devices.js';
import { engineOf, readPoint } from '#rules/points.js';
import { sharedLookUp } from '../db/lookUps.js';
import { formerLifeEnd } from '../devices/activation.js';
import { devicesWithVehicles } from '../devices/registry.js';
import { digest } from '../secrets.js';

const UNLINKED = 'The device is not linked to a vehicle';

const allRejected = (points) => ({
    accepted: 0,
    duplicates: 0,
    rejected: points.map((point, index) => ({ index, reason: UNLINKED })),
});

/** What a job needs to know of the device, and of the points that it sent. */
export const jobOf = (kind, device, rawPoints, now) => ({
    kind,
    vehicleId: device.vehicleId,
    serial: device.serial,
    after: formerLifeEnd(device),
    points: rawPoints.map((raw) => readPoint(raw, now)),
});

export function createReporting(store, enqueue, arrivals) {
    const devices = devicesWithVehicles(store)
        .select(['devices.id as serial', 'vehicles.id as vehicleId', 'options', 'setupSecret'])
        .select(['kind', 'isKindGuessed', 'linkedAt', 'unlinkedAt']);
    const deviceBy = (column) => sharedLookUp(store, devices, column, arrivals);
    const bySecretHash = deviceBy('secretHash');
    // A line of its own keeps commands from waiting behind a flood of reports.
    const forCommands = sharedLookUp(store, devices, 'secretHash');

    return {
        deviceBySecret: (secret, { isForCommands } = {}) =>
            (isForCommands ? forCommands : bySecretHash)(digest(secret)),
        deviceBySerial: deviceBy('devices.id'),
        deviceByImei: deviceBy('imei'),
        deviceByTraccarId: deviceBy('traccarId'),

        /** Resolves once the points are on disk. With none, it only keeps the vehicle online. */
        async report(device, points, { isOsmand, isUrgent } = {}) {
            if (!device.vehicleId) return allRejected(points);
            const job = jobOf('report', device, points, store.now);
            if (device.setupSecret) job.setupSecret = device.setupSecret;
            if (isOsmand && kindAfterOsmand(device, points[0]) !== device.kind)
                job.kindFrom = { engine: engineOf(points[0]) };
            return (await enqueue(job, { isUrgent })) ?? allRejected(points);
        },

        /** For a protocol with sessions, before any command is taken: what came earlier no longer shows the present. */
        async connect(device) {
            if (device.vehicleId) await enqueue(jobOf('connect', device, []));
        },
    };
}
