// Proving that one holds a device, taking it for a vehicle, and giving it up again.
import { guessLimiter } from '../accounts/attempts.js';
import { inChunks } from '../chunks.js';
import { refuseFields } from '../refusal.js';
import { digest } from '../secrets.js';
import { devicesWithVehicles } from './registry.js';

const GUESSES = 10;
// One message for both, so that serials cannot be told apart from codes by guessing.
const NO_MATCH = { activationCode: 'The serial and activation code do not match a registered device' };
const TAKEN = { deviceSerial: 'This device is already linked to a vehicle' };

function faultOf(entry, device) {
    if (device?.activationHash !== digest(entry.activationCode)) return NO_MATCH;
    return device.vehicleId ? TAKEN : null;
}

/** Checks each `{deviceSerial, activationCode}` against the registry. Returns each one's fields at fault, or null. */
export function activationFaults(store, entries) {
    const registered = devicesWithVehicles(store).select(['devices.id', 'activationHash', 'vehicles.id as vehicleId']);
    return inChunks(entries, async (chunk) => {
        const serials = chunk.map((entry) => entry.deviceSerial);
        const devices = await registered.where(store.anyOf('devices.id', serials)).execute();
        const bySerial = new Map(devices.map((device) => [device.id, device]));
        return chunk.map((entry) => faultOf(entry, bySerial.get(entry.deviceSerial)));
    });
}

/** The same, with a limit on how often a person may guess. */
export async function checkActivations(store, user, entries) {
    const limiter = guessLimiter(store, { [`activation by ${user.id}`]: GUESSES });
    await limiter.check();
    const faults = await activationFaults(store, entries);
    if (faults.includes(NO_MATCH)) await limiter.fail();
    return faults;
}

/** Takes devices for the vehicles that this transaction goes on to link. */
export async function claimDevices(tx, serials) {
    const inOrder = tx.db.selectFrom('devices').select('id').where(tx.anyOf('id', serials)).orderBy('id');
    const found = await tx.locking(inOrder, 'devices').execute();
    if (found.length < new Set(serials).size) throw refuseFields(NO_MATCH);
    const linked = tx.db.selectFrom('vehicles').select('id').where(tx.anyOf('deviceSerial', serials));
    if (await linked.executeTakeFirst()) throw refuseFields(TAKEN);
    await tx.db.updateTable('devices').set({ linkedAt: tx.now }).where(tx.anyOf('id', serials)).execute();
}

export async function freeDevice(tx, vehicle) {
    // A device whose clock runs ahead may already have reported times that are still to come.
    const unlinkedAt = Math.max(tx.now, vehicle.asOf.report ?? 0);
    await tx.db
        .updateTable('devices')
        .set({ unlinkedAt, setupSecret: null })
        .where('id', '=', vehicle.deviceSerial)
        .execute();
    tx.emit({ kind: 'wake', vehicleId: vehicle.id });
}

/** A device that was linked before brings its vehicle nothing dated up to this time. */
export const formerLifeEnd = ({ linkedAt, unlinkedAt }) => (unlinkedAt > 0 ? Math.max(unlinkedAt, linkedAt - 1) : 0);
