// Who a device is and what it tells the server, whatever its protocol.
import { kindAfterOsmand } from '#rules/devices.js';
import { sharedLookUp } from '../db/lookUps.js';
import { formerLifeEnd } from '../devices/activation.js';
import { guessKind } from '../devices/kinds.js';
import { devicesWithVehicles, forgetSetupSecret } from '../devices/registry.js';
import { ingest } from '../ingest/ingest.js';
import { digest } from '../secrets.js';

const UNLINKED = 'The device is not linked to a vehicle';

const allRejected = (points) => ({
    accepted: 0,
    duplicates: 0,
    rejected: points.map((point, index) => ({ index, reason: UNLINKED })),
});

async function takeReport(tx, vehicle, device, points, { isOsmand }) {
    // The vehicle's device may have been replaced while the report waited its turn.
    if (vehicle.deviceSerial !== device.serial) return allRejected(points);
    if (device.setupSecret) await forgetSetupSecret(tx, device.serial, device.setupSecret);
    if (isOsmand && kindAfterOsmand(device, points[0]) !== device.kind) await guessKind(tx, vehicle, points[0]);
    return ingest(tx, vehicle, points, { after: formerLifeEnd(device) });
}

export function createReporting(store, enqueue) {
    const devices = devicesWithVehicles(store)
        .select(['devices.id as serial', 'vehicles.id as vehicleId', 'options', 'setupSecret'])
        .select(['kind', 'isKindGuessed', 'linkedAt', 'unlinkedAt']);
    const deviceBy = (column) => sharedLookUp(store, devices, column);
    const bySecretHash = deviceBy('secretHash');

    return {
        deviceBySecret: (secret) => bySecretHash(digest(secret)),
        deviceBySerial: deviceBy('devices.id'),
        deviceByImei: deviceBy('imei'),
        deviceByTraccarId: deviceBy('traccarId'),

        /** Resolves once the points are on disk. With none, it only keeps the vehicle online. */
        async report(device, points, options = {}) {
            if (!device.vehicleId) return allRejected(points);
            return enqueue(device.vehicleId, points.length, (tx, vehicle) =>
                takeReport(tx, vehicle, device, points, options),
            );
        },

        /** For a protocol with sessions, before any command is taken: what came earlier no longer shows the present. */
        async connect({ vehicleId }) {
            if (!vehicleId) return;
            await enqueue(vehicleId, 0, async (tx, vehicle) => {
                await tx.callAreas('deviceConnected', vehicle);
                await ingest(tx, vehicle, []);
            });
        },
    };
}
