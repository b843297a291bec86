// Every change to a vehicle's live state goes through here: lock, load, work, save and announce, in one transaction.
import { changedFields, settle, UNKNOWN_STATUS } from '#rules/status.js';
import { SECOND } from '#rules/time.js';
import { inChunks } from '../chunks.js';
import { notFound } from '../refusal.js';
import { forgetFuture } from './clock.js';
import { putState, stateRowsOf } from './stateRows.js';

// A whole fleet in memory makes the garbage collector's pauses long, so only devices that report this often are kept.
const SOON = 3 * SECOND;

/** Stores a new vehicle's state, once `prepare(vehicle)` has filled it in. */
export async function putFirstState(tx, details, prepare) {
    const vehicle = { ...details, version: 0, hasQueued: false, status: { ...UNKNOWN_STATUS }, memo: { asOf: {} } };
    await prepare(vehicle);
    putState(tx, vehicle);
}

function open(tx, vehicle) {
    vehicle.shown = vehicle.status;
    vehicle.status = { ...vehicle.shown };
    forgetFuture(vehicle, tx.now);
    settle(vehicle.status, tx.now);
    vehicle.alerts = [];
}

function save(tx, vehicle) {
    settle(vehicle.status, tx.now);
    vehicle.version += 1;
    putState(tx, vehicle);
    const changes = changedFields(vehicle.shown, vehicle.status);
    if (!changes) return;
    tx.emit({ kind: 'status', accountId: vehicle.accountId, vehicleId: vehicle.id, changes });
    // A held command may have been waiting for just this.
    if (vehicle.hasQueued) tx.emit({ kind: 'wake', vehicleId: vehicle.id });
}

/**
 * `work(tx, vehicles)` edits each vehicle's `status` and `memo` in place, and adds to its `alerts`.
 * Work that changes a vehicle's details in the database must set them on the vehicle too.
 * A caller that may soon be back for the same vehicles `keeps` them in memory.
 */
export async function changeVehicles(store, ids, work, { keeps = false } = {}) {
    const rows = stateRowsOf(store);
    const saved = [];
    const result = await store.write(async (tx) => {
        const vehicles = await rows.take(tx, ids);
        for (const vehicle of vehicles) open(tx, vehicle);
        const value = await work(tx, vehicles);
        for (const vehicle of vehicles) {
            if (vehicle.alerts.length) await tx.callAreas('alertsFound', vehicle);
            if (vehicle.isDeleted) continue;
            save(tx, vehicle);
            if (keeps && tx.now - vehicle.shown.updatedAt < SOON) saved.push(vehicle);
        }
        return value;
    });
    for (const vehicle of saved) {
        vehicle.shown = vehicle.alerts = vehicle.pending = null;
        rows.keep(vehicle);
    }
    return result;
}

export function changeVehicle(store, id, work) {
    return changeVehicles(store, [id], (tx, [vehicle]) => {
        if (!vehicle) throw notFound();
        return work(tx, vehicle);
    });
}

export const changeFleet = (store, ids, work) => inChunks(ids, (chunk) => changeVehicles(store, chunk, work));
