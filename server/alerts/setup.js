// Every change to a vehicle's rules or geofences goes through here, so that its next report is judged by them.
import { startingSide } from '#rules/geofences.js';
import { inChunks } from '../chunks.js';
import { notFound } from '../refusal.js';
import { changeVehicle, changeVehicles } from '../state/change.js';
import { listGeofences } from './geofences.js';
import { alertsMemo } from './memo.js';
import { listRules } from './rules.js';
import { planCheck } from './silences.js';

const COPIED_AT_ONCE = 25;

const isSameCircle = (a, b) => ['id', 'lat', 'lon', 'radiusM'].every((field) => a[field] === b[field]);

/** A fence that kept its circle also keeps its side. */
async function refreshWatch(tx, vehicle) {
    const memo = alertsMemo(vehicle);
    const fences = (await listGeofences(tx, [vehicle.id])).map(({ vehicleId, ...fence }) => ({
        ...fence,
        side: memo.watch.fences.find((old) => isSameCircle(old, fence))?.side ?? startingSide(fence, vehicle.status),
    }));
    memo.watch = { fences };
    for (const { type, params, enabled } of await listRules(tx, vehicle.id))
        if (enabled && Object.keys(params).length > 0) memo.watch[type] = params;
    planCheck(tx, vehicle, memo);
}

async function applyTo(tx, vehicle, work) {
    const result = await work(tx, vehicle);
    await refreshWatch(tx, vehicle);
    return result;
}

export const changeSetup = (store, vehicleId, work) =>
    changeVehicle(store, vehicleId, (tx, vehicle) => applyTo(tx, vehicle, work));

/** `copy(tx, vehicle)` returns nothing when the vehicle cannot take it. */
export async function copySetup(store, vehicleIds, copy) {
    async function copyToEach(tx, vehicles) {
        const taken = [];
        for (const vehicle of vehicles) taken.push(Boolean(await applyTo(tx, vehicle, copy)));
        return taken;
    }
    const outcomes = await inChunks(vehicleIds, (ids) => changeVehicles(store, ids, copyToEach), COPIED_AT_ONCE);
    const copied = outcomes.filter(Boolean).length;
    return { copied, skipped: outcomes.length - copied };
}

export async function removeFromSetup(store, table, { id, vehicleId }) {
    await changeSetup(store, vehicleId, (tx) => tx.db.deleteFrom(table).where('id', '=', id).execute());
    return {};
}

/** A route's subject was read before the lock, and may have been changed or deleted since. */
export function asItIsNow(subject, records) {
    const record = records.find(({ id }) => id === subject.id);
    if (!record) throw notFound();
    return record;
}
