// Whether a trip in a file is one that its vehicle already has.
import { MINUTE } from './time.js';

export const ALREADY_IMPORTED = 'already imported';
export const OVERLAPPING = 'overlapping a recorded trip';

// Lists round their times to the minute, so trips that follow each other may seem to overlap by that much.
const ROUNDING = MINUTE;
const SAME_KM = 0.1;

const startsAlike = (a, b) => Math.abs(a.startTs - b.startTs) < ROUNDING;
const startsWithin = (a, b) => a.startTs > b.startTs && a.startTs < b.endTs - ROUNDING;
const coincide = (a, b) => startsAlike(a, b) || startsWithin(a, b) || startsWithin(b, a);
const isCopy = (trip, listed) => trip.source === 'import' && Math.abs(trip.distanceKm - listed.distanceKm) < SAME_KM;

/**
 * Why a `listed` trip is not added to the `recorded` ones around it, or null. One with a `day` but no time is known by
 * its distance, and says how many `twinsBefore` it the file has; it may be any trip that was tracked on that day.
 */
export function reasonToSkip(listed, recorded) {
    const near = recorded.filter((trip) => (listed.isTimed ? coincide(trip, listed) : trip.day === listed.day));
    const copies = near.filter((trip) => isCopy(trip, listed));
    if (copies.length > (listed.twinsBefore ?? 0)) return ALREADY_IMPORTED;
    return near.some((trip) => listed.isTimed || trip.source !== 'import') ? OVERLAPPING : null;
}
