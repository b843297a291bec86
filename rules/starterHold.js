// When a held disable may go out. It is judged on reports as they came, before any filter:
// a false sign of movement costs a lender five minutes, and a missed one strands a car in traffic.
import { distanceKm } from './geo.js';
import { engineOf, hasValidFix } from './points.js';
import { isOnline, isRemoteRun } from './status.js';
import { MINUTE, SECOND } from './time.js';

const STANDS_FOR = 5 * MINUTE;
const REPORT_LASTS = 60 * SECOND;
// A link can drop unnoticed, so a report speaks for the present connection only this long after it arrived.
const CONNECTION_LASTS = 15 * SECOND;
const DEVICE_CLOCK_SLACK = 5 * SECOND;
const ASK_EVERY = 30 * SECOND;
const STANDING = { kph: 3, km: 0.1 };

/**
 * `place` is where the vehicle was first seen as it now stands, `off` its latest report of ignition off since a
 * disable was asked for, and `askedAt` when the server last asked for such a report.
 */
export const NO_EVIDENCE = { place: null, movedAt: 0, ranAt: 0, off: null, connectedAt: 0, askedAt: 0 };

function notePlace(evidence, { lat, lon, accuracyM }, ts) {
    const { place } = evidence;
    if (place && distanceKm(place, { lat, lon }) <= Math.max(STANDING.km, (accuracyM ?? 0) / 1000)) return;
    // Nothing says when it got from one place to the other, so it may have arrived just now.
    if (place) evidence.movedAt = Math.max(evidence.movedAt, ts, place.ts);
    if (!place || ts >= place.ts) evidence.place = { lat, lon, ts };
}

/** Adds a point, in any order, to the evidence. */
export function notePoint(evidence, point, now) {
    const ts = Math.min(point.ts, now);
    if ((point.speedKph ?? 0) >= STANDING.kph) evidence.movedAt = Math.max(evidence.movedAt, ts);
    if (hasValidFix(point)) notePlace(evidence, point, ts);
    const engine = engineOf(point);
    if (engine === 'running') evidence.ranAt = Math.max(evidence.ranAt, ts);
    if (engine === 'off' && ts >= (evidence.off?.ts ?? 0)) evidence.off = { ts, heardAt: now };
}

/** Drops what was heard so far, as a new request or a new connection must. */
export const awaitNewReport = (evidence) => Object.assign(evidence, { off: null, askedAt: 0 });

/** Brings back to the present the times that a server clock running ahead left behind. */
export function forgetFuture(evidence, now) {
    for (const field of ['movedAt', 'ranAt', 'connectedAt', 'askedAt'])
        evidence[field] = Math.min(evidence[field], now);
    if (evidence.place) evidence.place.ts = Math.min(evidence.place.ts, now);
    if (evidence.off && evidence.off.heardAt > now + CONNECTION_LASTS) evidence.off = null;
}

function hasFreshReport({ off, ranAt, connectedAt }, requestedAt, now) {
    if (!off || off.ts < ranAt) return false;
    const isAfterBoth = off.ts >= Math.max(requestedAt, connectedAt) - DEVICE_CLOCK_SLACK;
    return isAfterBoth && now - off.ts < REPORT_LASTS && now - off.heardAt <= CONNECTION_LASTS;
}

export const standsLongEnoughAt = (evidence) => evidence.movedAt + STANDS_FOR;

/** What a disable asked for at `requestedAt` still waits for, or null when it may go out. */
export function holdWaitsFor({ status, evidence, hasIgnition, sent }, requestedAt, now) {
    if (!hasIgnition) return 'ignition_wire';
    if (!isOnline(status, now)) return 'contact';
    if (isRemoteRun(status, now) || sent.includes('start')) return 'remote_run';
    if (status.engine === 'running') return 'ignition_off';
    if (now < standsLongEnoughAt(evidence)) return 'standing';
    return status.engine === 'off' && hasFreshReport(evidence, requestedAt, now) ? null : 'report';
}

export const shouldAskForReport = (waitsFor, evidence, now) =>
    (waitsFor === 'report' || waitsFor === 'contact') && now - evidence.askedAt >= ASK_EVERY;
