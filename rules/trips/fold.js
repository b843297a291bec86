// Derives legs and stops by folding points in key order. The state between two points is plain JSON, so it can be
// saved and resumed anywhere, and soon forgets the past, so two histories that differ early can meet again.
import { isCoarse, screenFix } from '../fixes.js';
import { engineOf, hasValidFix, isHarsh } from '../points.js';
import { followSpeeding } from '../speeding.js';
import { settleCarried } from './gaps.js';
import { LONG_SILENCE, SILENCE } from './hops.js';
import { followReport, switchOff } from './ignition.js';
import { beginStand, endStand, SHORTEST_STOP, stopOf } from './stops.js';
import { endTrip, NO_TRACK, showTrip } from './track.js';

/** Raise this when the same points would give another result or state. Servers then derive everything again. */
export const DERIVATION = 2;

// A report waits in `held` while a later fix could still overturn its own, or one before it.
const MOST_HELD = 12;
// One or two cell towers say nothing of a way travelled; a string of them, each further on, does.
const COARSE_FIXES_TO_TRAVEL = 3;

export const NO_POINTS = {
    version: DERIVATION,
    key: 0,
    deviceSince: 0,
    held: [],
    coarse: null,
    speeding: null,
    track: NO_TRACK,
};

// The state is saved with every report, so what a point does not say takes no room in it.
function toFix({ ts, lat, lon, speedKph, accuracyM, hdop }) {
    const fix = { ts, lat, lon, speedKph: speedKph ?? null };
    if (accuracyM != null) fix.accuracyM = accuracyM;
    else if (hdop != null && hdop > 1) fix.hdop = hdop;
    return fix;
}

function toReport(point, hasWire, events) {
    const report = { key: point.key, ts: point.ts };
    if (hasValidFix(point)) report.fix = toFix(point);
    else if (point.lat == null && point.speedKph != null) report.speedKph = point.speedKph;
    const engine = hasWire ? engineOf(point) : null;
    if (engine === 'running' || engine === 'off') report.engine = engine;
    if (hasWire && (point.event === 'ignition_on' || point.event === 'ignition_off')) report.isSwitch = true;
    if (events) report.events = events;
    return report;
}

const isBelieved = (report) => Boolean(report.fix) && !report.isDoubted;
const withoutFix = ({ fix, isDoubted, isRelocation, ...report }) => report;
const lastFollowedFix = ({ coarse, track }) => coarse?.fix ?? track.at;

function follow(state, report, found) {
    let isUsed = isBelieved(report);
    if (isUsed && isCoarse(report.fix)) {
        const count = Math.min(COARSE_FIXES_TO_TRAVEL, (state.coarse?.count ?? 0) + 1);
        state.coarse = { fix: report.fix, count };
        isUsed = count === COARSE_FIXES_TO_TRAVEL;
    } else if (isUsed) state.coarse = null;
    followReport(state.track, isUsed || !report.fix ? report : withoutFix(report), found);
}

function screenOf(state) {
    const doubted = state.held.filter((report) => report.isDoubted).map((report) => report.fix);
    const last = state.held.find(isBelieved)?.fix;
    return last
        ? { last, before: lastFollowedFix(state), doubted }
        : { last: lastFollowedFix(state), before: null, doubted };
}

/** Judges a new report's fix, and with it those that are held. */
function judge(state, report, verdicts) {
    const screen = screenOf(state);
    const { accepted, retracted, relocated, screen: next } = screenFix(screen, report.fix);
    // A first fix that the next ones cannot be reached from has nothing to vouch for it.
    const falseFix = relocated && lastFollowedFix(state) === null ? screen.last : retracted;
    return [...state.held, report].map((held) => {
        if (!held.fix || (held.fix === screen.last && held.fix !== falseFix)) return held;
        const isAccepted = accepted.includes(held.fix);
        if (isAccepted || held.fix === falseFix) verdicts.set(held.key, isAccepted);
        if (!isAccepted) return next.doubted.includes(held.fix) ? { ...held, isDoubted: true } : withoutFix(held);
        return relocated ? { ...held, isDoubted: false, isRelocation: held.fix === accepted[0] } : held;
    });
}

/** Another device knows nothing of the last one's trip, ignition or fixes. */
function changeDevice(state, device, ts, found) {
    for (const report of state.held) follow(state, report, found);
    const { track } = state;
    if (track.engine === 'running') switchOff(track, track.off ?? { ts: track.runningTs }, found);
    settleCarried(track, found);
    endTrip(track, track.lastTs, found);
    if (track.stand) endStand(track, ts, found);
    Object.assign(state, { deviceSince: device.since, held: [], coarse: null, track: { ...NO_TRACK } });
}

function foldPoint(state, point, device, found) {
    const hasWire = device.kind !== 'phone' && device.kind !== 'unwired';
    if (device.since !== state.deviceSince || (!hasWire && state.track.engine !== null))
        changeDevice(state, device, point.ts, found);
    state.track.isPhone = device.kind === 'phone';
    const hadFired = Boolean(state.speeding?.firedAt);
    state.speeding = followSpeeding(state.speeding, point);
    const events = Number(!hadFired && Boolean(state.speeding?.firedAt)) + Number(isHarsh(point));

    const report = toReport(point, hasWire, events);
    const held = report.fix ? judge(state, report, found.verdicts) : [...state.held, report];
    const lastBelieved = held.findLast(isBelieved);
    const isOpen = (first) => first === lastBelieved || first.isDoubted;
    while (held.length > MOST_HELD || (held.length > 0 && !isOpen(held[0]))) follow(state, held.shift(), found);
    state.held = held;
    state.key = point.key;
}

const copyOf = (state) => ({ ...state, track: { ...state.track } });

/**
 * Folds points, sorted by key and all after `start.key`, without changing `start`. `devices` lists the vehicle's
 * `{since, kind}`, oldest first. Returns the next `state`, `verdicts` on fixes (key to believed or not), and the `legs`
 * and `stops` that are now final, each with the `settledKey` of the point that made it so.
 */
export function foldPoints(start, points, devices) {
    const found = { state: copyOf(start), legs: [], stops: [], verdicts: new Map() };
    for (const point of points) {
        const [legs, stops] = [found.legs.length, found.stops.length];
        foldPoint(
            found.state,
            point,
            devices.findLast(({ since }) => since <= point.ts),
            found,
        );
        if (found.legs.length === legs && found.stops.length === stops) continue;
        for (const record of [...found.legs.slice(legs), ...found.stops.slice(stops)]) record.settledKey = point.key;
    }
    return found;
}

/** How long a trip may go without a sign of it before it is taken to have ended. */
export function patienceOf({ track, held }) {
    return track.engine !== null || held.some(({ engine }) => engine) ? LONG_SILENCE : SILENCE;
}

/**
 * The `legs` and `stops` that are not final, as they would be if no other point came, and since when the vehicle has
 * stood. With `mayBeOver`, one that has been unseen for long enough is taken to stand where it was last seen.
 */
export function unsettledOf(start, { now = 0, mayBeOver = false } = {}) {
    const [state, found] = [copyOf(start), { legs: [], stops: [] }];
    for (const report of state.held) follow(state, report, found);
    const { track } = state;
    if (track.off && (!track.off.isDoubted || track.stand)) switchOff(track, track.off, found);
    settleCarried(track, found);
    showTrip(track, found);
    const unseenMs = track.at ? (mayBeOver ? now : track.lastTs) - track.at.ts : 0;
    if (!track.stand && unseenMs >= patienceOf(state)) beginStand(track, track.at);
    if (track.stand && (track.engine === 'off' || Math.max(now, track.lastTs) - track.stand.ts >= SHORTEST_STOP))
        found.stops.push(stopOf(track, null));
    found.stoppedAt = track.stand?.ts ?? null;
    return found;
}

/** The newest believed `fix`, with its `key` and the `previous` one while it is held. Null before the first. */
export function newestFix(state) {
    const report = state.held.find(isBelieved);
    if (report) return { key: report.key, fix: report.fix, previous: lastFollowedFix(state) };
    return lastFollowedFix(state) && { key: null, fix: lastFollowedFix(state), previous: null };
}

/** The verdicts, by key, that later fixes can still overturn. */
export const openVerdicts = ({ held }) =>
    new Map(held.filter(({ fix }) => fix).map((report) => [report.key, isBelieved(report)]));

/** No leg that is still to come from this state starts before this time. */
export function legsOpenSince({ track }) {
    const { leg, slow, step, jump, carried, stand, at, lastTs } = track;
    const times = [leg?.startTs, slow?.startTs, step?.startTs, jump?.from.ts, carried?.leftTs, stand?.until, at?.ts];
    return Math.min(lastTs, ...times.filter((ts) => ts != null));
}

/** Nor does any stop before this one. */
export function stopsOpenSince(state) {
    const { stand, carried, mark } = state.track;
    return Math.min(legsOpenSince(state), ...[stand?.ts, carried?.stand.ts, mark?.ts].filter((ts) => ts != null));
}
