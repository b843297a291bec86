// Which side of a geofence a vehicle is on. A side is `{inside, across}`, where `across` is a lone fix on the other one.
import { isReachable } from './fixes.js';
import { distanceKm } from './geo.js';
import { isUnderWay } from './sightings.js';
import { MINUTE } from './time.js';

export const RADIUS_M = { least: 100, most: 50000 };
// Who draws a fence around a vehicle that has not reported yet expects to hear of it leaving.
const FIRST_FIX_MARGIN_M = 1000;
const STAY = { least: 5 * MINUTE, most: 90 * MINUTE };

const metresOutside = (fence, place) => distanceKm(fence, place) * 1000 - fence.radiusM;

/** A new fence starts on the side of the last fix. With none, the first fix will decide. */
export const startingSide = (fence, place) => ({
    inside: place.lat == null ? null : metresOutside(fence, place) <= 0,
    across: null,
});

/** A parked tracker's stray fix must not count as a stay just before its next report would correct it. */
function stayNeeded(fix, previous) {
    if (!previous || isUnderWay(previous)) return STAY.least;
    return Math.min(STAY.most, Math.max(STAY.least, 1.5 * (fix.ts - previous.ts)));
}

function firstAcross(fix, previous) {
    const { ts, lat, lon } = fix;
    const hasStopped = !isUnderWay(fix) && (!previous || isReachable(previous, fix));
    return { ts, lat, lon, hasStopped, staysAt: ts + stayNeeded(fix, previous) };
}

function cross(side, { ts, lat, lon }) {
    const inside = !side.inside;
    const crossing = side.across.isFiled ? null : { inside, since: side.across.ts, ts, lat, lon };
    return { side: { inside, across: null }, crossing };
}

/** One fix on the other side is jitter, and two in a row are a `crossing`. Each must be over by more than its accuracy. */
export function followFence(known, fence, fix, previous) {
    const outside = metresOutside(fence, fix);
    const side = known.inside === null ? { inside: outside <= FIRST_FIX_MARGIN_M, across: null } : known;
    const error = fix.accuracyM ?? 0;
    const isInside = outside <= 0;

    if (isInside === side.inside) {
        const isBack = side.across && distanceKm(side.across, fix) * 1000 > error;
        return { side: isBack ? { inside: side.inside, across: null } : side };
    }
    if (Math.abs(outside) < error) return { side };
    return side.across ? cross(side, fix) : { side: { inside: side.inside, across: firstAcross(fix, previous) } };
}

/** When a vehicle that stopped on its one fix across, and gives no other, will have crossed. */
export const stayEndsAt = (side) => (side.across?.hasStopped ? side.across.staysAt : Infinity);

/** What time alone makes of a side. An engine switched off out of sight of the sky shows a stop as well as a fix does. */
export function followStay(known, time, { isSwitchedOff } = {}) {
    const side = isSwitchedOff && known.across ? { ...known, across: { ...known.across, hasStopped: true } } : known;
    return time >= stayEndsAt(side) ? cross(side, side.across) : { side };
}
