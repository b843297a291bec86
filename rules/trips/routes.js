// A trip's route as it is drawn.
import { distanceKm, lonNear } from '../geo.js';
import { isHarsh } from '../points.js';
import { followSpeeding } from '../speeding.js';
import { isOutage, isSamePlace, readHop, WORST_DRIFT_KM } from './hops.js';

export const MOST_ROUTE_FIXES = 2000;
const FINEST_KM = 0.004;

/** How far a fix lies from where a steady drive between two others would have been, so that halts are kept too. */
function strayKm(from, fix, to) {
    const share = (fix.ts - from.ts) / (to.ts - from.ts || 1);
    const lon = from.lon + share * (lonNear(to.lon, from.lon) - from.lon);
    return distanceKm(fix, { lat: from.lat + share * (to.lat - from.lat), lon });
}

/** Drops every second fix that adds little, again and again and ever less finely, until few enough are left. */
export function thinRoute(route, most = MOST_ROUTE_FIXES) {
    let [fixes, toleranceKm] = [route, FINEST_KM];
    while (fixes.length > most) {
        const all = fixes;
        const isKept = (fix, at) => {
            if (at % 2 === 0 || at === all.length - 1) return true;
            const weight = fix.gap || all[at + 1].gap ? 100 : 1;
            return weight * Math.max(FINEST_KM, strayKm(all[at - 1], fix, all[at + 1])) > toleranceKm;
        };
        fixes = all.filter(isKept);
        if (fixes.length > 0.9 * all.length) toleranceKm *= 2;
    }
    return fixes;
}

/** Adds stored points, in order, to a `{route, markers, leftOut}`. Returns the speeding stretch to go on from. */
export function tracePoints(trace, points, start, speeding = null) {
    let stretch = speeding;
    let previous = trace.route.at(-1);
    for (const point of points) {
        const { ts, lat, lon } = point;
        if (point.trusted) {
            const speedKph = previous ? readHop(previous, point).speedKph : (point.speedKph ?? 0);
            trace.route.push({ ts, lat, lon, speedKph, gap: Boolean(previous) && isOutage(previous, point) });
            previous = point;
        } else if (lat != null) trace.leftOut += 1;

        const hadFired = Boolean(stretch?.firedAt);
        stretch = followSpeeding(stretch, point);
        const place = previous ?? start;
        const mark = (type) =>
            trace.markers.push({ type, ts, speedKph: point.speedKph, lat: place.lat, lon: place.lon });
        if (stretch?.firedAt && !hadFired) mark('speed');
        if (isHarsh(point)) mark(point.event);
    }
    return stretch;
}

/** A trip whose first fix came late is drawn from where it started. */
export function fromStart([first, ...rest], start) {
    if (!first) return [];
    const isLate = start.lat !== null && first.ts > start.ts && !isSamePlace(start, first);
    return isLate ? [start, { ...first, gap: distanceKm(start, first) > WORST_DRIFT_KM }, ...rest] : [first, ...rest];
}
