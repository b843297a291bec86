// Derives trips by folding points in key order. The state between two points is plain JSON, so it can be
// saved and resumed anywhere, and holds no running total, so two histories that differ early can meet again.
import { isReachable, NO_FIXES, screenFix, toFix } from './fixes.js';
import { finish, jump, measure, startMeter } from './meter.js';
import { engineOf, hasValidFix, isHarsh } from './points.js';
import { followSpeeding } from './speeding.js';
import { MINUTE } from './time.js';

const SILENCE_ENDS_TRIP = 30 * MINUTE;
const STOP_ENDS_TRIP = 5 * MINUTE;

export const NO_POINTS = { key: 0, screen: NO_FIXES, leg: null, speeding: null };

/** A leg is a time in which the vehicle may be driven. It is a trip once the ignition came on or it has moved. */
function startLeg(point, byIgnition) {
    return {
        key: point.key,
        ts: point.ts,
        lastTs: point.ts,
        byIgnition,
        points: 0,
        events: 0,
        meter: null,
        undo: null,
    };
}

const isTrip = (leg) => leg.byIgnition || leg.meter?.km > 0;

function tripOf(leg, ending) {
    const meter = leg.meter && leg.byIgnition && ending ? finish(leg.meter) : leg.meter;
    if (!isTrip(leg)) return null;
    const startTs = leg.byIgnition ? leg.ts : (meter.leftAt ?? leg.ts);
    const cutShort = ending === 'inferred';
    const end = (cutShort ? meter?.movedTo : null) ?? meter?.at;
    return {
        key: leg.key,
        startTs,
        lastTs: Math.max(startTs, cutShort && meter?.movedTo ? meter.movedTo.ts : leg.lastTs),
        closed: ending !== undefined,
        distanceKm: meter?.km ?? 0,
        maxSpeedKph: meter?.km > 0 ? meter.topKph : 0,
        points: leg.points,
        events: leg.events,
        estimated: meter?.estimated ?? false,
        startLat: meter?.from.lat ?? null,
        startLon: meter?.from.lon ?? null,
        endLat: end?.lat ?? null,
        endLon: end?.lon ?? null,
    };
}

export const openTrip = (state) => state.leg && tripOf(state.leg);

/** Whether a stored trip still shows as under way. */
export const isUnderWay = (trip, now) => !trip.closed && now - trip.lastTs < SILENCE_ENDS_TRIP;

function measureLeg(leg, { accepted, retracted, relocated }, parkedAt) {
    if (retracted && retracted.key >= leg.key) leg.meter = leg.undo;
    for (const fix of accepted) {
        if (fix.key < leg.key) continue;
        leg.undo = leg.meter;
        if (leg.meter) leg.meter = relocated && fix === accepted[0] ? jump(leg.meter, fix) : measure(leg.meter, fix);
        else leg.meter = firstMeter(leg, fix, relocated || retracted ? null : parkedAt);
    }
}

/** A receiver can take minutes to find its first fix; the way from the parking place to there was still driven. */
function firstMeter(leg, fix, parkedAt) {
    const origin = parkedAt && { ...parkedAt, ts: leg.ts };
    const droveBlind = origin && fix.ts > leg.ts && isReachable(origin, fix);
    return droveBlind ? measure(startMeter(origin), fix) : startMeter(fix);
}

function hasStopped({ meter, lastTs }, point) {
    if (point.ts - lastTs >= SILENCE_ENDS_TRIP) return true;
    // In a garage no fix shows the vehicle standing, and heartbeats keep the device from falling silent.
    const patience = meter?.rest ? STOP_ENDS_TRIP : SILENCE_ENDS_TRIP;
    return Boolean(meter?.movedTo) && point.ts - meter.movedTo.ts >= patience;
}

/**
 * Folds points, sorted by key and all after `state.key`, without changing `state`. Returns the next `state`,
 * the `trips` that ended, `verdicts` on fixes (key to believed or not) and `speeding` stretches that began to count;
 * `carriedTo` is the new end of a stretch that already counted.
 */
export function foldPoints(state, points, { hasIgnition }) {
    let { screen, speeding } = state;
    let leg = state.leg && { ...state.leg };
    const found = { trips: [], verdicts: new Map(), speeding: [] };
    const endLeg = (ending) => {
        const trip = leg && tripOf(leg, ending);
        if (trip) found.trips.push(trip);
        leg = null;
    };

    for (const point of points) {
        const engine = hasIgnition ? engineOf(point) : null;
        const event = hasIgnition ? point.event : 'none';
        if (event === 'ignition_on' || (engine === 'off' && event !== 'ignition_off')) {
            endLeg('inferred');
        } else if (!hasIgnition && leg && hasStopped(leg, point)) endLeg('inferred');
        if (!leg && (engine === 'running' || !hasIgnition)) leg = startLeg(point, event === 'ignition_on');

        if (hasValidFix(point)) {
            const verdict = screenFix(screen, toFix(point));
            if (verdict.retracted) found.verdicts.set(verdict.retracted.key, false);
            for (const fix of verdict.accepted) found.verdicts.set(fix.key, true);
            if (leg) measureLeg(leg, verdict, screen.last);
            screen = verdict.screen;
        }

        const hadFired = speeding?.firedAt;
        speeding = followSpeeding(speeding, point);
        const fires = Boolean(speeding?.firedAt) && !hadFired;
        if (fires) found.speeding.push({ ...speeding, point });
        else if (speeding?.firedAt && found.speeding.length) found.speeding.at(-1).to = speeding.to;
        else if (speeding?.firedAt) found.carriedTo = speeding.to;

        if (!leg) continue;
        leg.lastTs = point.ts;
        // The wait before a vehicle moves off is no part of its trip.
        if (!isTrip(leg)) Object.assign(leg, { points: 0, events: 0 });
        leg.points += 1;
        leg.events += Number(fires) + Number(isHarsh(point));
        if (event === 'ignition_off') endLeg('ignition');
    }
    found.state = { key: points.at(-1)?.key ?? state.key, screen, leg, speeding };
    return found;
}

const overlap = (a, b) => Math.min(a.lastTs, b.lastTs) - Math.max(a.startTs, b.startTs);

/** The trips that a stored one has become. A key alone is weak evidence: an earlier trip may have taken it over. */
function heirsOf(old, trips) {
    const signs = [
        (trip) => overlap(old, trip) > 0,
        (trip) => trip.key === old.key,
        (trip) => old.startTs >= trip.startTs && old.lastTs <= trip.lastTs,
    ];
    return signs.map((sign) => trips.filter(sign)).find((heirs) => heirs.length) ?? [];
}

/**
 * Pairs trips derived anew with the stored ones they replace. Each of `trips` comes back with the stored trips it
 * was made from as `sources`, longest first, and with the `id` of the first that no other trip has taken.
 */
export function matchTrips(stored, trips) {
    const sourcesOf = new Map(trips.map((trip) => [trip, []]));
    for (const old of stored) for (const heir of heirsOf(old, trips)) sourcesOf.get(heir).push(old);
    const taken = new Set();
    return trips.map((trip) => {
        const sources = sourcesOf.get(trip).sort((a, b) => overlap(b, trip) - overlap(a, trip));
        const id = sources.find((old) => !taken.has(old.id))?.id;
        taken.add(id);
        return { trip, id, sources };
    });
}

/** The label of a trip that was made from others: no category or purpose that a person gave is dropped. */
export function inheritLabel(sources) {
    const purposes = new Set(sources.flatMap((trip) => trip.purpose?.split('; ') ?? []));
    return {
        category: sources.find((trip) => trip.category)?.category ?? null,
        purpose: [...purposes].join('; ') || null,
    };
}
