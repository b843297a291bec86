// Links devices to new vehicles, and frees them again.
import { randomUUID } from 'node:crypto';
import { inChunks } from '../chunks.js';
import { claimDevices, freeDevice } from '../devices/activation.js';
import { addToGroup } from '../groups/groups.js';
import { Refusal } from '../refusal.js';
import { changeVehicle, putFirstState } from '../state/change.js';
import { purgeRetired, retireVehicle } from '../state/purge.js';

const DETAILS = ['deviceSerial', 'nickname', 'make', 'model', 'year', 'plate', 'timeZone', 'runtimeMin'];
const VEHICLE = { table: 'vehicles', columns: ['id', 'accountId', 'ownerId', 'createdAt', ...DETAILS] };
const LINKED_AT_ONCE = 20;

async function putVehicles(tx, { user, account }, entries) {
    const owner = { accountId: account.id, ownerId: user.id, createdAt: tx.now };
    const vehicles = entries.map((entry) => ({ plate: null, groupIds: [], ...entry, ...owner, id: randomUUID() }));
    await claimDevices(
        tx,
        vehicles.map(({ deviceSerial }) => deviceSerial),
    );
    for (const details of vehicles) {
        tx.put(VEHICLE, details);
        await putFirstState(tx, details, (vehicle) => tx.callAreas('vehicleAdded', vehicle, details));
    }
    for (const id of new Set(vehicles.flatMap(({ groupIds }) => groupIds))) {
        const joining = vehicles.filter(({ groupIds }) => groupIds.includes(id));
        await addToGroup(
            tx,
            { id, accountId: account.id },
            joining.map((vehicle) => vehicle.id),
        );
    }
    tx.emit({ kind: 'fleet', accountId: account.id });
    return vehicles.map(({ id }) => id);
}

/** Creates vehicles from entries whose activation codes have been checked, and returns their ids. */
export const linkVehicles = (store, owner, entries) =>
    inChunks(entries, (chunk) => store.write((tx) => putVehicles(tx, owner, chunk)), LINKED_AT_ONCE);

export async function unlinkVehicle(store, id) {
    await changeVehicle(store, id, async (tx, vehicle) => {
        await tx.callAreas('vehicleDeleting', vehicle);
        if (vehicle.status.starterDisabled)
            throw new Refusal('This vehicle’s starter is disabled. Have it re-enabled first.');
        await freeDevice(tx, vehicle);
        tx.emit({ kind: 'fleet', accountId: vehicle.accountId });
        await retireVehicle(tx, vehicle);
    });
    await purgeRetired(store);
}
