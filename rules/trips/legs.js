// A leg is a stretch of one trip. Legs add up, so a trip can be joined, split or repaired without its points.
import { distanceKm } from '../geo.js';

/**
 * `source` is `tracked`, `walk`, `gap`, or `phone` for what is a drive only if its whole trip was fast enough.
 * `closed` says that the trip ends with this leg. Of the `timedSeconds`, the `fastSeconds` were at a motor's pace.
 */
export function newLeg(source, from, to = from, km = 0) {
    return {
        source,
        startTs: from.ts,
        lastTs: to.ts,
        closed: 0,
        distanceKm: km,
        maxSpeedKph: 0,
        points: 0,
        events: 0,
        estimated: 0,
        idleSeconds: 0,
        timedSeconds: 0,
        fastSeconds: 0,
        startLat: from.lat ?? null,
        startLon: from.lon ?? null,
        endLat: to.lat ?? null,
        endLon: to.lon ?? null,
    };
}

/** One leg followed by another. Either may be null. */
export function joinLegs(first, second) {
    if (!first || !second) return first ?? second;
    return {
        source: first.source,
        startTs: first.startTs,
        lastTs: Math.max(first.lastTs, second.lastTs),
        closed: second.closed,
        distanceKm: first.distanceKm + second.distanceKm,
        maxSpeedKph: Math.max(first.maxSpeedKph, second.maxSpeedKph),
        points: first.points + second.points,
        events: first.events + second.events,
        estimated: Math.max(first.estimated, second.estimated),
        idleSeconds: first.idleSeconds + second.idleSeconds,
        timedSeconds: first.timedSeconds + second.timedSeconds,
        fastSeconds: first.fastSeconds + second.fastSeconds,
        startLat: first.startLat ?? second.startLat,
        startLon: first.startLon ?? second.startLon,
        endLat: second.endLat ?? first.endLat,
        endLon: second.endLon ?? first.endLon,
    };
}

/** The straight distance between a leg's ends. */
export const reachOf = (leg) =>
    distanceKm({ lat: leg.startLat, lon: leg.startLon }, { lat: leg.endLat, lon: leg.endLon });
