// Follows believed fixes: the vehicle stands, or is under way.
import { distanceKm } from '../geo.js';
import { MINUTE, SECOND } from '../time.js';
import { departureFor, followCarried, noteJump, skipGap, undoFalseJump, wasDriven } from './gaps.js';
import {
    DRIFT_KM,
    DRIVING_KPH,
    isOutage,
    isSamePlace,
    kphOver,
    LONG_SILENCE,
    MOVING_KPH,
    placeRadiusKm,
    readHop,
    timeToCover,
    topKphOf,
    WORST_DRIFT_KM,
} from './hops.js';
import { joinLegs, newLeg, reachOf } from './legs.js';
import { beginStand, endStand, FULL_STOP, SHORTEST_STOP, takeIdling } from './stops.js';
import { endTrip, hasTravelled, isNewSpan, takeStep } from './track.js';

// A device that is silent for longer has gone offline, and is not just reporting seldom.
const SPARSEST_FIXES = 15 * MINUTE;
// The time that it takes to leave a place at the least speed that is movement.
const LINGERING = MINUTE;
// Given time, fixes wander this far: a phone's between the Wi-Fi networks of a block, a tracker's among buildings.
const WANDER_KM = 0.2;
// An e-bike's motor cuts out at 25 km/h, or at 32 in America, which few keep up for a minute.
const MOTOR_KPH = 27;
const MOTOR_PEAK_KPH = 35;
const MOTOR_KM_A_MINUTE = MOTOR_KPH / 60;

function stay(track, until, found) {
    track.stand = { ...track.stand, until };
    track.step = track.timedFrom = null;
    const hasEnded = track.engine === null ? until - track.stand.ts >= FULL_STOP : track.hasSlept;
    if (hasEnded) endTrip(track, track.runningSince, found);
    // The wait before a vehicle moves off is no part of its trip.
    if (!track.leg && !track.slow) track.points = track.events = 0;
}

/** Times a phone over about a minute at once, since single hops are too noisy to tell a car from a bicycle. */
function timePace(track, fix, leg) {
    const from = track.timedFrom ?? track.at;
    const [km, ms] = [distanceKm(from, fix), fix.ts - from.ts];
    const isDue = ms >= MINUTE || km >= MOTOR_KM_A_MINUTE + placeRadiusKm(from, fix);
    track.timedFrom = isDue || isNewSpan(from.ts, fix.ts) ? null : from;
    if (!isDue) return;
    leg.timedSeconds = Math.round(ms / SECOND);
    const leastKph = (fix.speedKph ?? 0) >= MOTOR_PEAK_KPH ? DRIVING_KPH : MOTOR_KPH;
    if (kphOver(km, ms) >= leastKph) leg.fastSeconds = leg.timedSeconds;
}

/** Adds a hop to the travel that waits for proof. If it `isUntimed`, no one saw when it began. */
function addHop(track, fix, hop) {
    const { at, stand, origin } = track;
    const source = track.isPhone ? 'phone' : 'tracked';
    const leg = newLeg(source, at, fix, hop.km);
    if (stand && !track.step) {
        Object.assign(leg, { startTs: Math.max(at.ts, stand.until), startLat: origin.lat, startLon: origin.lon });
        leg.distanceKm = distanceKm(origin, fix);
    }
    leg.estimated = Number(hop.isUntimed ? hop.km > WANDER_KM : isOutage(at, fix));
    if (!hop.isUntimed) leg.maxSpeedKph = topKphOf(hop, fix.speedKph ?? 0, track.paceKph);
    if (hop.isUntimed) track.timedFrom = null;
    else if (track.isPhone) timePace(track, fix, leg);
    track.step = joinLegs(track.step, leg);
}

function isFast({ step, slow, stand, paceKph }, fix, hop) {
    const isPullingUp = slow === null && stand === null && paceKph >= DRIVING_KPH && hop.speedKph < MOVING_KPH;
    if (isPullingUp) return true;
    const reachKm = reachOf(step);
    if (slow !== null && reachKm < WANDER_KM) return false;
    if (hop.isUntimed) return fix.speedKph ? fix.speedKph >= DRIVING_KPH : hop.km > WORST_DRIFT_KM;
    return Math.max(fix.speedKph ?? 0, kphOver(reachKm, fix.ts - step.startTs)) >= DRIVING_KPH;
}

export function pullAway(track, isFastStep, found) {
    const { startTs } = track.step;
    if (startTs - track.stand.ts >= FULL_STOP) track.step = { ...track.step, idleSeconds: takeIdling(track, startTs) };
    endStand(track, startTs, found);
    takeStep(track, isFastStep, found);
}

function isOnlyPausing({ isPhone, stand, leg, slow }) {
    const stoodMs = stand.until - stand.ts;
    return isPhone ? leg !== null && slow === null && stoodMs < LINGERING : stoodMs < FULL_STOP;
}

function hasLeft(track, fix, hop) {
    // An engine that went off while the vehicle stood may prove to be off, and then this is a tow.
    if (track.off && !track.off.isDoubted) return false;
    const awayKm = distanceKm(track.origin, fix);
    const leastKm = isOnlyPausing(track) ? 0 : WANDER_KM;
    const radiusKm = placeRadiusKm(track.mark, fix);
    if (awayKm <= Math.max(leastKm, radiusKm)) return false;
    // A poor receiver wanders at believable speeds.
    return awayKm > WORST_DRIFT_KM || (hop.speedKph >= DRIVING_KPH && radiusKm <= 2 * DRIFT_KM);
}

function followStanding(track, fix, hop, found) {
    const { mark, stand } = track;
    const isAtMark = isSamePlace(mark, fix);
    const hasSettled = track.step === null || mark.ts <= stand.until || fix.ts - mark.ts >= SHORTEST_STOP;
    if (isAtMark && hasSettled && (hop.speedKph < MOVING_KPH || fix.ts - stand.until >= LINGERING))
        return stay(track, fix.ts, found);

    addHop(track, fix, hop);
    if (hop.speedKph < MOVING_KPH) track.step.distanceKm = reachOf(track.step);
    if (hasLeft(track, fix, hop)) {
        pullAway(track, isFast(track, fix, hop), found);
        track.mark = fix;
        if (hop.speedKph < MOVING_KPH) beginStand(track, fix);
    } else if (!isAtMark) track.mark = fix;
}

function followMoving(track, fix, hop, found) {
    const { mark, at } = track;
    const isAtMark = isSamePlace(mark, fix);
    if (isAtMark && fix.ts - mark.ts >= LINGERING) {
        if (track.step && track.step.startTs < mark.ts) {
            track.step = { ...track.step, lastTs: mark.ts };
            takeStep(track, false, found);
        }
        beginStand(track, mark);
        return stay(track, fix.ts, found);
    }
    const speedsUp = hop.speedKph >= DRIVING_KPH && track.paceKph < DRIVING_KPH;
    if (track.slow && track.step && speedsUp) takeStep(track, false, found);
    addHop(track, fix, hop);
    const stands = hop.speedKph < MOVING_KPH;
    // One stray fix makes a walker look fast, so a walk is judged in longer steps.
    const needsMore = isAtMark || (track.slow !== null && reachOf(track.step) < WANDER_KM);
    if (needsMore && !stands && !isNewSpan(at.ts, fix.ts)) {
        if (!isAtMark) track.mark = fix;
        return;
    }

    const arrivalTs = stands && isSamePlace(at, fix) ? at.ts : fix.ts;
    track.step.lastTs = arrivalTs;
    takeStep(track, isAtMark ? track.slow === null : isFast(track, fix, hop), found);
    track.mark = fix;
    if (stands) beginStand(track, fix, arrivalTs);
}

/** Whether even the slowest driving leaves a long silence unexplained. */
const hasLongToSpare = ({ km, ms }) => ms - timeToCover(km, DRIVING_KPH) >= LONG_SILENCE;

/** Whether the vehicle stood for most of a silence, and did not crawl through it. */
function hasStoodDuring(track, hop) {
    const { ms, paceKph } = hop;
    if (ms < SHORTEST_STOP) return false;
    if (track.stand && !hasTravelled(track) && ms > SPARSEST_FIXES) return true;
    const hasSetOff = track.stand !== null || (track.slow !== null && hop.speedKph >= DRIVING_KPH);
    return hasLongToSpare(hop) || paceKph < (hasSetOff ? DRIVING_KPH : MOVING_KPH);
}

function standThroughSilence(track, fix, hop, found) {
    if (!track.stand) {
        if (track.step) takeStep(track, track.slow === null, found);
        beginStand(track, track.at);
    }
    track.mark = track.at;
    if (hop.km > WORST_DRIFT_KM && !hasLongToSpare(hop)) track.hasSlept = false;
    stay(track, departureFor(hop.km, Math.max(track.at.ts, track.stand.until), fix.ts), found);
}

function followHop(track, fix, isRelocation, found) {
    const isLeap = isRelocation && !undoFalseJump(track, fix);
    const hop = readHop(track.at, fix);
    const hasStood = hasStoodDuring(track, hop);
    if (hasStood) standThroughSilence(track, fix, hop, found);
    hop.isUntimed = isLeap || hasStood;

    // Without an ignition, sparse fixes are the only sign that a trip has begun.
    const mayBeGap = hop.isUntimed || (isOutage(track.at, fix) && (track.engine !== null || hasTravelled(track)));
    if (mayBeGap && !wasDriven(track, fix, hop)) {
        track.paceKph = 0;
        return skipGap(track, fix, hop, found);
    }
    if (isLeap) noteJump(track, null, found);
    (track.stand ? followStanding : followMoving)(track, fix, hop, found);
    track.paceKph = hop.isUntimed ? 0 : Math.round(hop.paceKph);
}

/** `isRelocation` says that the fix could not be reached from the last, and was believed because later ones agree. */
export function followFix(track, fix, isRelocation, found) {
    if (!track.at) {
        beginStand(track, fix);
        track.leg &&= joinLegs(track.leg, newLeg('tracked', fix));
    } else if (track.engine === 'off') followCarried(track, fix, found);
    else followHop(track, fix, isRelocation, found);
    track.at = fix;
}
