const ORIGINS = { manual: 'Added by hand', import: 'Imported', walk: 'Claimed', gap: 'Claimed gap' };

/** How a counted trip's distance is known, in the words of every screen and file. Null for one that was measured throughout. */
export const originOf = ({ source, estimated }) => ORIGINS[source] ?? (estimated ? 'Estimated' : null);
