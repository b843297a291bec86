// Ways that no fix saw. One that the vehicle can be taken to have driven counts, as estimated; any other is a gap.
import { isReachable } from '../fixes.js';
import { distanceKm } from '../geo.js';
import { isSamePlace, kphOver, placeRadiusKm, timeToCover, WORST_DRIFT_KM } from './hops.js';
import { beginStand, endStand, FULL_STOP } from './stops.js';
import { gapLeg, hasTravelled } from './track.js';

// A cold receiver, or a sleeping phone, finds its first fix within about this far.
const LATE_START_KM = 3;
const FROM_REST_KPH = 130;
const UNDER_WAY_KPH = 200;
// After a tunnel, a receiver may catch up this far at once.
const CATCH_UP_KM = 5;
// Dates a departure that no fix saw.
const USUAL_KPH = 50;

export const departureFor = (km, earliestTs, arrivalTs) => Math.max(earliestTs, arrivalTs - timeToCover(km, USUAL_KPH));

/** Whether a hop that no fix saw counts as driven. */
export function wasDriven(track, fix, hop) {
    if (hasTravelled(track))
        return hop.km <= CATCH_UP_KM || (hop.ms > 0 && hop.paceKph <= (track.stand ? FROM_REST_KPH : UNDER_WAY_KPH));
    const runningMs = track.engine === 'running' ? fix.ts - track.runningSince : 0;
    return hop.km <= LATE_START_KM || (runningMs > 0 && kphOver(hop.km, runningMs) <= FROM_REST_KPH);
}

/** Remembers how things stood before a leap, in case later fixes come back. */
export function noteJump(track, gap, found) {
    if (track.jump?.gap) found.legs.push(track.jump.gap);
    track.jump = { from: track.at, leg: track.leg, slow: track.slow, gap };
}

/** Fixes that leap back to where the last leap left off show that the whole excursion was false. */
export function undoFalseJump(track, fix) {
    const { jump } = track;
    if (!jump || !isReachable(jump.from, fix) || distanceKm(jump.from, fix) > distanceKm(track.at, fix)) return false;
    Object.assign(track, { at: jump.from, leg: jump.leg, slow: jump.slow, jump: null });
    beginStand(track, jump.from);
    return true;
}

/** Moves the track to a fix without counting the way. */
export function skipGap(track, fix, hop, found) {
    const { at, leg } = track;
    const arrivalTs = leg && leg.startTs > at.ts ? leg.startTs : fix.ts;
    const gap = gapLeg({ ...at, ts: departureFor(hop.km, at.ts, arrivalTs) }, { ...fix, ts: arrivalTs });
    if (track.stand) endStand(track, gap.startTs, found);
    if (hasTravelled(track)) noteJump(track, gap, found);
    else {
        found.legs.push(gap);
        track.leg = leg && { ...leg, startLat: fix.lat, startLon: fix.lon, endLat: fix.lat, endLon: fix.lon };
    }
    beginStand(track, fix);
}

/** Ends a move with the engine off. One that came back to where it began was only the receiver's. */
export function settleCarried(track, found) {
    const { carried, stand } = track;
    if (!carried) return;
    track.carried = null;
    if (distanceKm(carried.stand, stand) <= WORST_DRIFT_KM) {
        track.stand = { ...carried.stand, until: stand.until };
        return;
    }
    endStand({ ...track, stand: carried.stand }, carried.leftTs, found);
    found.legs.push(gapLeg({ ...carried.stand, ts: carried.leftTs }, stand));
}

/** Follows a fix taken with the engine off: parked, or on a ferry or a tow truck. */
export function followCarried(track, fix, found) {
    const { stand, at } = track;
    const awayKm = distanceKm(stand, fix);
    if (!track.carried && awayKm > Math.max(WORST_DRIFT_KM, placeRadiusKm(at, fix)))
        track.carried = { stand, leftTs: departureFor(awayKm, stand.until, fix.ts) };
    if (track.carried && !isSamePlace(stand, fix)) return beginStand(track, fix);
    track.stand = { ...stand, until: fix.ts };
    if (fix.ts - stand.ts >= FULL_STOP) settleCarried(track, found);
}
