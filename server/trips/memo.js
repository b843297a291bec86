import { NO_POINTS } from '#rules/trips/fold.js';
import { memoPart } from '../state/memo.js';

export const freshMemo = () => ({
    fold: NO_POINTS,
    sinceCheckpoint: 0,
    trackedKm: 0,
    // What lets an in-order point read nothing: the stored legs, trips and stops that it may still change.
    tail: [],
    trips: [],
    stops: [],
    lastSeamTs: 0,
    // `{since, kind}` of each device before the present one, and since when that has been fitted.
    formerDevices: [],
    deviceSince: 0,
    chores: [],
});

export const tripsMemo = memoPart('trips', freshMemo);

/** What all of a vehicle's counted trips add up to. */
export const trackedKmOf = (vehicle) => tripsMemo(vehicle).trackedKm;

export function devicesOf(vehicle) {
    const { formerDevices, deviceSince } = tripsMemo(vehicle);
    return [...formerDevices, { since: deviceSince, kind: vehicle.deviceKind }];
}
