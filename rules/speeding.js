import { speedOf } from './points.js';
import { provenKph, sightingOf } from './sightings.js';
import { MINUTE, SECOND } from './time.js';

const SUSTAINED = 30 * SECOND;
const LONGEST_GAP = 60 * SECOND;
// Once it has fired, a stretch outlasts a tunnel, but not a silence that may hide a stop.
const LONGEST_GAP_ONCE_FIRED = 10 * MINUTE;

function continues(stretch, point, fix) {
    if (point.ts - stretch.to <= (stretch.firedAt ? LONGEST_GAP_ONCE_FIRED : LONGEST_GAP)) return true;
    return Boolean(stretch.fix && fix) && provenKph(stretch.fix, fix) > point.limitKph;
}

/**
 * Follows a stretch above the limit that was in force when each point arrived.
 * Returns the stretch, or null; `firedAt` is set once, by the point that makes it count.
 */
export function followSpeeding(before, point) {
    if (point.limitKph == null) return null;
    const speed = speedOf(point);
    if (speed == null) return point.event === 'ignition_off' ? null : before;
    if (speed < point.limitKph) return null;

    const fix = sightingOf(point);
    const stretch = before && continues(before, point, fix) ? before : { from: point.ts, firedAt: null };
    if (speed === point.limitKph && !stretch.firedAt) return null;
    const firedAt = stretch.firedAt ?? (point.ts - stretch.from >= SUSTAINED ? point.ts : null);
    return { from: stretch.from, to: point.ts, firedAt, fix };
}
