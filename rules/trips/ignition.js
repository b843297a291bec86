// Decides when to believe a wired device's ignition. A report of off waits in `track.off` until it has lasted.
import { distanceKm } from '../geo.js';
import { settleCarried } from './gaps.js';
import {
    DRIVING_KPH,
    isSamePlace,
    kphOver,
    LONG_SILENCE,
    MOVING_KPH,
    OFF_BELIEVED_AFTER,
    readHop,
    SILENCE,
} from './hops.js';
import { newLeg } from './legs.js';
import { followFix, pullAway } from './motion.js';
import { bankIdling, beginStand, FULL_STOP } from './stops.js';
import { endTrip, hasTravelled, takeStep, withCounts } from './track.js';

/** `off.counts` is set when an ignition_off says exactly where the trip ends. */
export function switchOff(track, off, found) {
    if (track.step && !track.stand && !off.counts) takeStep(track, true, found);
    if (track.leg && off.counts) track.leg = { ...withCounts(track.leg, off.counts), lastTs: off.ts };
    if (track.at && !track.stand) beginStand(track, track.at, track.leg?.lastTs);
    bankIdling(track, off.ts);
    Object.assign(track, { engine: 'off', off: null, step: null, hasSlept: false });
    endTrip(track, off.ts, found);
}

function switchOn(track, ts, found) {
    track.off = null;
    if (track.engine === 'running') return;
    settleCarried(track, found);
    // Whatever moved the vehicle or its fixes while the engine was off is no part of the next trip.
    if (track.engine === 'off' && track.at)
        Object.assign(track, { origin: { lat: track.at.lat, lon: track.at.lon }, mark: track.at });
    Object.assign(track, { engine: 'running', runningSince: ts });
}

function beginTrip(track, ts) {
    if (track.leg) return;
    track.leg = newLeg('tracked', { ...track.at, ts });
    track.points = track.events = 0;
    if (track.stand && !track.step) track.stand = { ...track.stand, until: ts };
}

function drivesOn({ at, stand, lastTs }, { ts, fix }) {
    if (stand || !fix || !at || ts - lastTs > SILENCE) return false;
    return Math.min(at.speedKph ?? 0, readHop(at, fix).paceKph) >= DRIVING_KPH;
}

/** Whether a report shows that an ignition_off was lost before it. */
function revealsLostOff(track, { ts, engine, isSwitch }) {
    const isSign = isSwitch ? engine === 'running' : engine === 'off';
    const hasStopped = isSwitch && track.stand !== null && hasTravelled(track) && ts - track.stand.ts >= FULL_STOP;
    const wasUnseen = isSwitch && hasTravelled(track) && ts - track.at.ts >= LONG_SILENCE;
    return isSign && (hasStopped || wasUnseen || ts - track.lastTs > SILENCE);
}

/** The engine is not taken to have run through a long silence, unless the vehicle kept up a driving pace. */
function sleptUntil({ at, lastTs }, { ts, fix }) {
    return ts - lastTs >= LONG_SILENCE && !(at && fix && readHop(at, fix).paceKph >= DRIVING_KPH);
}

function weighTimePassed(track, report, found) {
    if (track.off) {
        if (report.ts - track.off.ts >= OFF_BELIEVED_AFTER && !drivesOn(track, report))
            switchOff(track, track.off, found);
    } else if (revealsLostOff(track, report)) switchOff(track, { ts: track.runningTs }, found);
    else if (sleptUntil(track, report)) {
        bankIdling(track, track.runningTs);
        Object.assign(track, { runningSince: report.ts, hasSlept: true });
    }
}

/** Credits a last move that was too short to prove itself. */
function finishLastHop(track, found) {
    const { step, stand, origin, at } = track;
    if (!step) return;
    if (!stand) return takeStep(track, true, found);
    const paceKph = kphOver(distanceKm(origin, at), at.ts - Math.max(stand.ts, track.runningSince));
    if (isSamePlace(origin, at) || (paceKph < MOVING_KPH && step.maxSpeedKph < DRIVING_KPH)) return;
    pullAway(track, true, found);
    beginStand(track, at);
}

function noteOff(track, { ts, isSwitch }, found) {
    const endsHere = isSwitch && !track.hasSlept;
    if (endsHere) finishLastHop(track, found);
    track.off = { ts, isDoubted: false, counts: endsHere ? { points: track.points, events: track.events } : null };
}

/** A drive with speeds and no positions is a trip, whose distance is unknown for as long as it has none. */
function followBlindSpeed(track, { ts, speedKph }) {
    if (track.engine !== 'running' || track.off || (speedKph ?? 0) < DRIVING_KPH || hasTravelled(track)) return;
    beginTrip(track, ts);
    track.leg = { ...track.leg, lastTs: ts, estimated: 1 };
    track.hasSlept = false;
}

/** Follows one report: `{ts, fix?, isRelocation?, speedKph?, engine?, isSwitch?, events?}`. */
export function followReport(track, report, found) {
    const { ts, fix, engine, isSwitch } = report;
    if (track.engine === 'running') weighTimePassed(track, report, found);
    else if (track.engine === null && engine === 'off' && !track.leg) switchOff(track, { ts }, found);
    else if (track.engine === null && engine === 'off') switchOn(track, ts, found);

    // The fix of an ignition_on is where the vehicle stood before it.
    if (engine === 'running' && (!isSwitch || track.off)) switchOn(track, ts, found);
    if (fix) {
        followFix(track, fix, report.isRelocation === true, found);
        track.hasSlept = false;
    } else followBlindSpeed(track, report);
    if (engine === 'running' && isSwitch) {
        switchOn(track, ts, found);
        beginTrip(track, ts);
    }

    const hasMovedOn = track.stand === null && track.mark !== null && track.mark === fix;
    if (engine === 'running' || (hasMovedOn && track.engine !== null)) track.runningTs = ts;
    // Nothing before this matters any more, and forgetting it lets a repair stop early.
    if (hasMovedOn) track.runningSince = 0;
    if (hasMovedOn && track.off) track.off = { ts, isDoubted: true, counts: null };
    count(track, report);
    track.lastTs = ts;
    if (engine === 'off' && track.engine === 'running' && (!track.off || (isSwitch && track.off.isDoubted)))
        noteOff(track, report, found);
}

function count(track, { ts, events = 0 }) {
    if (track.engine === 'off') return;
    if (track.leg?.lastTs === ts) track.leg = withCounts(track.leg, { points: 1, events });
    else {
        track.points += 1;
        track.events += events;
    }
}
