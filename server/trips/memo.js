import { NO_POINTS } from '#rules/trips.js';
import { memoPart } from '../state/memo.js';

export const tripsMemo = memoPart('trips', () => ({
    fold: NO_POINTS,
    sinceCheckpoint: 0,
    openTripId: null,
    trackedKm: 0,
}));

/** What all of a vehicle's trips add up to. */
export const trackedKmOf = (vehicle) => tripsMemo(vehicle).trackedKm;
