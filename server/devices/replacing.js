import { may } from '#rules/access.js';
import { UNKNOWN_STATUS } from '#rules/status.js';
import { Refusal } from '../refusal.js';
import { claimDevices, freeDevice } from './activation.js';
import { fitDevice, readDevice } from './kinds.js';

const TOLD_BY_DEVICE = [
    'engine',
    'runningAt',
    'runtimeStartedAt',
    'runtimeEndsAt',
    'locked',
    'trunkOpen',
    'alarm',
    'voltage',
    'cabinTempC',
    'starterDisabled',
    'updatedAt',
];

/** Only the old device can free the starter that it holds, so letting go of it could strand the vehicle. */
function refuseWhileDisabled(vehicle, user, isConfirmed) {
    if (!vehicle.status.starterDisabled) return;
    if (!may(user, 'lend', vehicle.accountId))
        throw new Refusal('This vehicle’s starter is disabled. Have it re-enabled first.');
    if (isConfirmed) return;
    const question =
        'The starter is disabled, and only the old device can re-enable it. Confirm that it is gone from the vehicle.';
    throw new Refusal(question, 422, { needsConfirm: true });
}

/** History, odometer, service and loan stay. What only the old device knew becomes unknown. */
export async function replaceDevice(tx, vehicle, user, { deviceSerial, confirm }) {
    refuseWhileDisabled(vehicle, user, confirm);
    const former = { user, formerKind: vehicle.deviceKind, wasDisabled: vehicle.status.starterDisabled };
    await claimDevices(tx, [deviceSerial]);
    await freeDevice(tx, vehicle);
    await tx.db.updateTable('vehicles').set({ deviceSerial }).where('id', '=', vehicle.id).execute();
    fitDevice(tx, vehicle, await readDevice(tx, deviceSerial));
    await tx.callAreas('deviceReplaced', vehicle, former);
    for (const field of TOLD_BY_DEVICE) vehicle.status[field] = UNKNOWN_STATUS[field];
}
