import { randomUUID } from 'node:crypto';
import { alertsMemo } from './memo.js';

export const MOST_GEOFENCES = 50;
const SETTINGS = ['name', 'lat', 'lon', 'radiusM', 'onEnter', 'onExit', 'channels'];
const GEOFENCE = { table: 'geofences', columns: ['id', 'vehicleId', ...SETTINGS], key: ['id'], update: SETTINGS };

export const toGeofence = (row) => ({
    ...row,
    onEnter: Boolean(row.onEnter),
    onExit: Boolean(row.onExit),
    channels: JSON.parse(row.channels),
});

export async function listGeofences({ db, anyOf }, vehicleIds) {
    const query = db.selectFrom('geofences').selectAll().where(anyOf('vehicleId', vehicleIds));
    return (await query.orderBy('name').execute()).map(toGeofence);
}

export function putGeofence(tx, fence) {
    tx.put(GEOFENCE, { ...fence, channels: JSON.stringify(fence.channels) });
    return fence;
}

/** Returns the new geofence, or null when the vehicle has no room for it. */
export function addGeofence(tx, vehicle, settings) {
    if (alertsMemo(vehicle).watch.fences.length >= MOST_GEOFENCES) return null;
    return putGeofence(tx, { ...settings, id: randomUUID(), vehicleId: vehicle.id });
}

/** Replaces the vehicle's geofence of that name, or else adds one. */
export function copyGeofence(tx, vehicle, fence) {
    const { fences } = alertsMemo(vehicle).watch;
    const namesake = fences.find(({ id }) => id === fence.id) ?? fences.find(({ name }) => name === fence.name);
    if (!namesake) return addGeofence(tx, vehicle, fence);
    return putGeofence(tx, { ...fence, id: namesake.id, vehicleId: vehicle.id });
}
