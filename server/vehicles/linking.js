// Links devices to new vehicles, and frees them again.
import { randomUUID } from 'node:crypto';
import { MINUTE } from '#rules/time.js';
import { guessLimiter } from '../accounts/attempts.js';
import { inChunks } from '../chunks.js';
import { devicesWithVehicles } from '../devices/registry.js';
import { pointsMemo } from '../points/points.js';
import { refuseFields, Refusal } from '../refusal.js';
import { digest } from '../secrets.js';
import { changeVehicle, putFirstState } from '../state/change.js';

const DETAILS = ['deviceSerial', 'nickname', 'make', 'model', 'year', 'plate', 'timeZone', 'runtimeMin'];
const VEHICLE = { table: 'vehicles', columns: ['id', 'accountId', 'ownerId', 'createdAt', ...DETAILS] };
// One message for both, so that serials cannot be told apart from codes by guessing.
const NO_MATCH = 'The serial and activation code do not match a registered device';
const TAKEN = { deviceSerial: 'This device is already linked to a vehicle' };

function faultOf(entry, device, now) {
    if (device?.activationHash !== digest(entry.activationCode)) return { activationCode: NO_MATCH };
    if (entry.odometerAt > now + 5 * MINUTE) return { odometerAt: 'Odometer date must not be in the future' };
    return device.vehicleId ? TAKEN : null;
}

/** Checks entries against the registry. Returns each one's `fields` at fault, or null. */
export async function checkDevices(store, user, entries) {
    const limiter = guessLimiter(store, { [`activation by ${user.id}`]: 10 });
    await limiter.check();
    const faults = await inChunks(entries, async (chunk) => {
        const query = devicesWithVehicles(store).select(['devices.id', 'activationHash', 'vehicles.id as vehicleId']);
        const devices = await query
            .where(
                store.anyOf(
                    'devices.id',
                    chunk.map((entry) => entry.deviceSerial),
                ),
            )
            .execute();
        const bySerial = new Map(devices.map((device) => [device.id, device]));
        return chunk.map((entry) => faultOf(entry, bySerial.get(entry.deviceSerial), store.now));
    });
    if (faults.some((fields) => fields?.activationCode)) await limiter.fail();
    return faults;
}

async function putVehicle(tx, { user, account }, entry, device) {
    const details = {
        plate: null,
        ...entry,
        id: randomUUID(),
        accountId: account.id,
        ownerId: user.id,
        createdAt: tx.now,
    };
    tx.put(VEHICLE, details);
    await putFirstState(tx, details, (vehicle) => {
        pointsMemo(vehicle).acceptsAfter = device.unlinkedAt;
        return tx.callAreas('vehicleAdded', vehicle, entry);
    });
    return details.id;
}

/** Creates vehicles from entries that passed `checkDevices`, and returns their ids. */
export function linkVehicles(store, owner, entries) {
    return inChunks(entries, (chunk) =>
        store.write(async (tx) => {
            const serials = chunk.map((entry) => entry.deviceSerial);
            const query = tx.db
                .selectFrom('devices')
                .select(['id', 'unlinkedAt'])
                .where(tx.anyOf('id', serials))
                .orderBy('id');
            const devices = new Map(
                (await tx.locking(query, 'devices').execute()).map((device) => [device.id, device]),
            );
            if (
                await tx.db
                    .selectFrom('vehicles')
                    .select('id')
                    .where(tx.anyOf('deviceSerial', serials))
                    .executeTakeFirst()
            )
                throw refuseFields(TAKEN);
            tx.emit({ kind: 'fleet', accountId: owner.account.id });
            const ids = [];
            for (const entry of chunk) ids.push(await putVehicle(tx, owner, entry, devices.get(entry.deviceSerial)));
            return ids;
        }),
    );
}

export function unlinkVehicle(store, { id, deviceSerial }) {
    return changeVehicle(store, id, async (tx, vehicle) => {
        await tx.callAreas('vehicleDeleting', vehicle);
        if (vehicle.status.starterDisabled)
            throw new Refusal('This vehicle’s starter is disabled. Have it re-enabled first.');
        // A device whose clock runs ahead may already have reported times that are still to come.
        const unlinkedAt = Math.max(tx.now, vehicle.asOf.report ?? 0);
        await tx.db.updateTable('devices').set({ unlinkedAt }).where('id', '=', deviceSerial).execute();
        await tx.db.deleteFrom('vehicles').where('id', '=', id).execute();
        vehicle.isDeleted = true;
        tx.emit({ kind: 'wake', vehicleId: id });
        tx.emit({ kind: 'fleet', accountId: vehicle.accountId });
    });
}
