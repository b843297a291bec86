const ORIGINS = { manual: 'Added by hand', import: 'Imported', walk: 'Claimed', gap: 'Claimed gap' };

/** How a counted trip's distance is known, in the words of every screen and file. Null for one that was measured throughout. */
export function originOf({ source, estimated, distanceUnknown }) {
    if (distanceUnknown) return 'No positions';
    return ORIGINS[source] ?? (estimated ? 'Estimated' : null);
}

/** A drive with no positions is stored as ending where it began, which is not known. */
export const destinationOf = (trip) => (trip.distanceUnknown ? null : trip.endPlace);

export const isIdling = (trip) => trip.distanceKm === 0 && !trip.distanceUnknown;
