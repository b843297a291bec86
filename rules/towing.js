// Tells a tow from a stray fix, and from an ignition that reads off while the vehicle is driven.
import { isReachable } from './fixes.js';
import { isUnderWay, provenKm, provenKph, SAME_PLACE_KM, UNDER_WAY_KPH } from './sightings.js';
import { HOUR, SECOND } from './time.js';
import { OFF_BELIEVED_AFTER } from './trips/hops.js';

const TOW_KM = 0.5;
const FRESH_FIX = 15 * SECOND;
const TOW_OVER_AFTER = HOUR;

const parkedAt = (spot, more) => ({
    spot,
    stoodFrom: spot.ts + OFF_BELIEVED_AFTER,
    wasPassing: isUnderWay(spot),
    isConfirmed: true,
    isTowed: false,
    away: null,
    ...more,
});

/**
 * Where a vehicle is when its engine is first known to be off. A fix that it may have driven on from, as on the way into
 * a garage, is not the parking place.
 */
export function startParking({ ts, fix, previous, wasRunning }) {
    if (fix) {
        const isConfirmed = Boolean(previous) && isReachable(previous, fix);
        return parkedAt(fix, wasRunning || isUnderWay(fix) ? { isConfirmed } : { isConfirmed, stoodFrom: ts });
    }
    const isHere = previous && (ts - previous.ts <= FRESH_FIX || !(wasRunning || isUnderWay(previous)));
    return isHere ? parkedAt(previous) : null;
}

function drivesOn({ spot, stoodFrom, wasPassing }, fix, km) {
    if (wasPassing && provenKph(spot, fix) >= UNDER_WAY_KPH) return true;
    return fix.ts < stoodFrom && (km <= TOW_KM || (isUnderWay(fix) && isReachable(spot, fix)));
}

function stayPut(parked, fix) {
    const { spot } = parked;
    const isFiner = (fix.accuracyM ?? 0) < (spot.accuracyM ?? 0);
    return {
        ...parked,
        spot: isFiner ? { ...fix, ts: spot.ts } : spot,
        wasPassing: false,
        isConfirmed: true,
        isTowed: parked.isTowed && fix.ts - spot.ts < TOW_OVER_AFTER,
        away: null,
    };
}

/** Follows a fix taken with the engine off. `isTow` is set once for each time that the vehicle is moved. */
export function followParked(parked, fix) {
    const { spot, away, isTowed } = parked;
    const km = provenKm(spot, fix);
    if (km <= SAME_PLACE_KM) return { parked: stayPut(parked, fix) };
    if (drivesOn(parked, fix, km)) return { parked: parkedAt(fix, { wasPassing: true, isTowed }) };
    if (km <= TOW_KM) return { parked: { ...parked, away: null } };

    const agrees = away && isReachable(away, fix) && provenKm(away, fix) < km;
    if (!agrees) return { parked: { ...parked, away: fix } };
    const wasBadFix = !parked.isConfirmed && !isReachable(spot, away);
    return { parked: parkedAt(fix, { isTowed: isTowed || !wasBadFix }), isTow: !isTowed && !wasBadFix };
}
