// Alert rules judge every valid fix as it was sent, before any filter. These are the measures that they share.
import { distanceKm } from './geo.js';
import { hasValidFix } from './points.js';
import { HOUR } from './time.js';

// Above what a standing receiver usually claims, and what a car does in its last metres.
export const UNDER_WAY_KPH = 10;
export const SAME_PLACE_KM = 0.05;

export function sightingOf(point) {
    if (!hasValidFix(point)) return null;
    const { ts, lat, lon, speedKph, accuracyM } = point;
    return { ts, lat, lon, speedKph, accuracyM };
}

export const isUnderWay = ({ speedKph }) => (speedKph ?? 0) >= UNDER_WAY_KPH;

/** The distance between two fixes that their stated accuracy cannot explain. */
export const provenKm = (from, to) =>
    Math.max(0, distanceKm(from, to) - ((from.accuracyM ?? 0) + (to.accuracyM ?? 0)) / 1000);

export const provenKph = (from, to) => (to.ts > from.ts ? (provenKm(from, to) * HOUR) / (to.ts - from.ts) : 0);
