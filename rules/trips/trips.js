// Puts trips together from legs, and from the seams at which people have joined or split them.
import { foldPoints, NO_POINTS, unsettledOf } from './fold.js';
import { LONG_SILENCE } from './hops.js';
import { joinLegs } from './legs.js';
import { SHORTEST_STOP } from './stops.js';

// Town driving spends more of its minutes than this at a motor's pace; a cyclist's downhill minutes are fewer.
const MOTOR_SHARE = 0.15;
// So much time at that pace is a drive, however long the queue after it.
const SURELY_MOTOR_SECONDS = 600;

/** Whether a stored trip still shows as under way. */
export const isUnderWay = (trip, now) => !trip.closed && now - trip.lastTs < LONG_SILENCE;

/** Whether a seam lies in the pause between two legs or trips. */
const liesBetween = (seam, before, after) => seam.startTs <= after.startTs && seam.lastTs >= before.lastTs;

const hasSeam = (seams, kind, before, after) =>
    seams.some((seam) => seam.kind === kind && liesBetween(seam, before, after));

function sourceOf({ source, fastSeconds, timedSeconds }) {
    if (source !== 'phone') return source;
    const isMotor = fastSeconds > 0 && fastSeconds >= Math.min(SURELY_MOTOR_SECONDS, MOTOR_SHARE * timedSeconds);
    return isMotor ? 'tracked' : 'walk';
}

const isGap = (leg) => leg.source === 'gap';

/** The legs of each trip as the points alone have it. Gaps are no part of any, though one may lie within a trip. */
function groupLegs(legs) {
    const groups = [];
    let open = null;
    for (const leg of legs) {
        if (isGap(leg)) continue;
        if (open) open.push(leg);
        else groups.push((open = [leg]));
        if (leg.closed) open = null;
    }
    return groups;
}

const followsAtOnce = (before, after) => after[0].startTs - before.at(-1).lastTs < SHORTEST_STOP;
const isOfSource = (group, source) => sourceOf(group.reduce(joinLegs)) === source;
const leadsIntoJam = (drive, slow) =>
    followsAtOnce(drive, slow) && isOfSource(slow, 'walk') && isOfSource(drive, 'tracked');

/** Slow travel that leads straight from one drive into the next, with no stop to get out or in, is a traffic jam. */
function bridgeJams(groups) {
    const bridged = [];
    for (const group of groups) {
        const [drive, slow] = bridged.slice(-2);
        const mayBeJam = bridged.length >= 2 && leadsIntoJam(drive, slow);
        if (mayBeJam && followsAtOnce(slow, group) && isOfSource(group, 'tracked')) {
            const asDriven = [...drive, ...slow].map((leg) => ({ ...leg, source: 'tracked', closed: 0 }));
            bridged.splice(-2, 2, [...asDriven, ...group]);
        } else bridged.push(group);
    }
    return bridged;
}

/** Trips, walks and gaps from legs in order. A seam is `{kind: 'join' | 'split', startTs, lastTs}`. */
export function tripsOf(legs, seams = []) {
    const trips = [];
    let lastDrive = -1;
    for (const group of bridgeJams(groupLegs(legs))) {
        const whole = group.reduce(joinLegs);
        const source = sourceOf(whole);
        if (source !== 'tracked' || seams.length === 0) {
            trips.push({ ...whole, source });
            continue;
        }
        for (const leg of group) {
            const before = trips[lastDrive];
            const goesOn =
                leg === group[0]
                    ? lastDrive >= 0 && hasSeam(seams, 'join', before, leg)
                    : !hasSeam(seams, 'split', before, leg);
            if (goesOn) trips[lastDrive] = joinLegs(before, leg);
            else {
                if (before) before.closed = 1;
                lastDrive = trips.push({ ...leg, source }) - 1;
            }
        }
    }
    return [...legs.filter(isGap), ...trips].sort((a, b) => a.startTs - b.startTs);
}

/** What later legs may still be added to, in as few legs as give the same trips. */
export function tailOf(legs) {
    const groups = groupLegs(legs);
    const open = groups.length > 0 && !groups.at(-1).at(-1).closed ? [groups.pop()] : [];
    const lastTwo = bridgeJams(groups).slice(-2);
    const mayBeJam = lastTwo.length === 2 && leadsIntoJam(...lastTwo);
    return [...(mayBeJam ? lastTwo : []), ...open].map((group) => group.reduce(joinLegs));
}

/** The trips, walks and gaps of a whole history, in one pass. */
export function tripsOfPoints(points, kind) {
    const { state, legs } = foldPoints(NO_POINTS, points, [{ since: 0, kind }]);
    return tripsOf([...legs, ...unsettledOf(state).legs]);
}
