import { isUnderWay, provenKm, SAME_PLACE_KM } from './sightings.js';
import { MINUTE } from './time.js';

// Three missed reports of a standing vehicle; the engine may have been off meanwhile.
const LONGEST_GAP = 15 * MINUTE;

/** Follows a fix taken with the engine running. Returns the spell in one place, or null; `firedAt` is set once. */
export function followIdling(spell, fix, minutes) {
    const isSamePlace = spell && fix.ts - spell.to <= LONGEST_GAP && provenKm(spell.spot, fix) <= SAME_PLACE_KM;
    if (!isSamePlace) return isUnderWay(fix) ? null : { spot: fix, to: fix.ts, firedAt: null };
    const isLong = fix.ts - spell.spot.ts >= minutes * MINUTE;
    return { spot: spell.spot, to: fix.ts, firedAt: spell.firedAt ?? (isLong ? fix.ts : null) };
}
