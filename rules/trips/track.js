// A track is what is known of a vehicle's movement after a point. Steps replace its fields and never edit what those
// hold, so a shallow copy is a snapshot. Whatever is finished goes to `found`, as `legs` and `stops`.
import { distanceKm } from '../geo.js';
import { MINUTE } from '../time.js';
import { joinLegs, newLeg } from './legs.js';
import { FULL_STOP, SHORTEST_STOP, takeIdling } from './stops.js';

// Legs are also cut by the clock, so that a late point changes a quarter of an hour of a trip and not all the rest.
const LEG_SPAN = 15 * MINUTE;
// Less than this at a walking pace is a car leaving or finding its space.
const SHORTEST_WALK_KM = 0.1;

export const NO_TRACK = {
    isPhone: false,
    lastTs: 0,
    // The last fix, the pace of the hop to it, and the first fix of the place that it lies in.
    at: null,
    paceKph: 0,
    mark: null,
    // While the vehicle stands: since when, and the place from which its way on will be measured.
    stand: null,
    origin: null,
    // Travel that is not yet proven, a phone's travel at a walking pace, and the open leg.
    step: null,
    slow: null,
    leg: null,
    // Points and events that no leg has been given yet.
    points: 0,
    events: 0,
    timedFrom: null,
    // See ignition.js. `engine` is null until the device has reported it.
    engine: null,
    runningSince: 0,
    runningTs: 0,
    off: null,
    hasSlept: false,
    // See gaps.js.
    jump: null,
    carried: null,
};

export const isNewSpan = (fromTs, toTs) => Math.floor(fromTs / LEG_SPAN) !== Math.floor(toTs / LEG_SPAN);
export const hasTravelled = ({ leg, slow }) => slow !== null || (leg !== null && leg.distanceKm > 0);
export const gapLeg = (from, to) => ({ ...newLeg('gap', from, to, distanceKm(from, to)), closed: 1, estimated: 1 });

export const withCounts = (leg, { points, events }) => ({
    ...leg,
    points: leg.points + points,
    events: leg.events + events,
});

function finishLeg(track, closed, found) {
    if (track.leg) found.legs.push({ ...track.leg, closed });
    if (track.jump?.gap) found.legs.push(track.jump.gap);
    track.leg = track.jump = null;
}

/** A phone's slow travel is a walk of its own, after any drive before it, or else is part of the drive. */
function settleSlow(track, isWalk, found, closed = 1) {
    const { slow } = track;
    track.slow = null;
    if (!isWalk || slow.distanceKm < SHORTEST_WALK_KM) return extendLeg(track, slow, found);
    finishLeg(track, 1, found);
    found.legs.push({ ...slow, source: 'walk', closed });
}

function extendLeg(track, step, found) {
    const { leg } = track;
    const hasMoved = leg !== null && leg.distanceKm > 0;
    if (hasMoved && (step.startTs - leg.lastTs >= SHORTEST_STOP || isNewSpan(leg.startTs, step.startTs)))
        finishLeg(track, 0, found);
    track.leg = joinLegs(track.leg, step);
}

/** Within a drive, a short slow spell is a queue of traffic. */
const isWalkUntil = ({ leg }, ts) => leg === null || ts - leg.lastTs >= FULL_STOP;

/** Counts the travel that was waiting for proof. */
export function takeStep(track, isFast, found) {
    const step = withCounts(track.step, track);
    track.step = null;
    track.points = track.events = 0;
    if (track.isPhone && !isFast) track.slow = joinLegs(track.slow, step);
    else {
        if (track.slow) settleSlow(track, isWalkUntil(track, step.startTs), found);
        extendLeg(track, step, found);
    }
}

/** Ends any trip where it last moved. It is given the idling up to `ts`. */
export function endTrip(track, ts, found) {
    if (track.slow) settleSlow(track, true, found);
    if (track.leg) track.leg = { ...track.leg, idleSeconds: track.leg.idleSeconds + takeIdling(track, ts) };
    finishLeg(track, 1, found);
    track.points = track.events = 0;
}

/** Hands over the trip under way as it stands. */
export function showTrip(track, found) {
    if (track.step && !track.stand) takeStep(track, track.slow === null, found);
    if (track.slow) settleSlow(track, isWalkUntil(track, track.slow.lastTs), found, 0);
    if (!track.leg) return;
    track.leg = withCounts(track.leg, track);
    if (track.engine === 'running' && !track.hasSlept) track.leg.lastTs = track.lastTs;
    finishLeg(track, 0, found);
}
