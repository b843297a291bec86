import { distanceKm } from './geo.js';

export const LANDMARK_RADIUS_M = { least: 20, most: 5000, usual: 100 };
export const MOST_LANDMARKS = 10000;

/**
 * The circle that names a position, or null. Of several that hold it, the small and near one wins: a shop over the
 * campus around it, and of two neighbours the closer.
 */
export function namingCircle(circles, position) {
    let best = { circle: null, score: Infinity };
    for (const circle of circles) {
        const metres = distanceKm(circle, position) * 1000;
        const score = metres + circle.radiusM;
        if (metres <= circle.radiusM && score < best.score) best = { circle, score };
    }
    return best.circle;
}
