// What two consecutive fixes show of the way between them.
import { accuracyKm } from '../fixes.js';
import { distanceKm } from '../geo.js';
import { HOUR, MINUTE, SECOND } from '../time.js';

export const MOVING_KPH = 3;
// Faster than anyone walks, and than a standing receiver seems to move for long.
export const DRIVING_KPH = 10;
export const DRIFT_KM = 0.05;
export const WORST_DRIFT_KM = 0.5;

// Longer than a stall, a loose wire or an engine that stops itself at a red light.
export const OFF_BELIEVED_AFTER = 90 * SECOND;
// A device that reports every 5 min has missed a report.
export const SILENCE = 6 * MINUTE;
export const LONG_SILENCE = 30 * MINUTE;

const OUTAGE = 90 * SECOND;
// Over a hop this short, the average speed is close to the speed at its end.
const BRIEF = 30 * SECOND;
const UNMISTAKABLE_KPH = 25;
const LEAST_HOP_KM = 0.01;
const POOREST_HDOP = 5;

export const kphOver = (km, ms) => (ms > 0 ? (km * HOUR) / ms : 0);
export const timeToCover = (km, kph) => Math.round((km / kph) * HOUR);

/** How far apart two fixes may be and still be of one place. */
export function placeRadiusKm(a, b) {
    const dilution = Math.min(POOREST_HDOP, Math.max(1, a.hdop ?? 1, b.hdop ?? 1));
    return Math.max(DRIFT_KM * dilution, accuracyKm(a, b));
}

export const isSamePlace = (a, b) => distanceKm(a, b) <= placeRadiusKm(a, b);

export const isOutage = (from, to) => to.ts - from.ts > OUTAGE && distanceKm(from, to) > DRIFT_KM;

/** The reported speed, unless it is missing or the positions contradict it. */
function believedKph(from, to, km, paceKph) {
    const [ms, radiusKm] = [to.ts - from.ts, placeRadiusKm(from, to)];
    if (to.speedKph == null) {
        const isTravel = km > radiusKm / 2 || (paceKph >= DRIVING_KPH && km > accuracyKm(from, to) / 2);
        return isTravel ? paceKph : 0;
    }
    // One speed of 0 is a vehicle that has just pulled up. Two, far apart, are a device that gives no speed.
    if (to.speedKph === 0 && from.speedKph === 0) {
        const leastKm = paceKph >= UNMISTAKABLE_KPH ? Math.max(LEAST_HOP_KM, accuracyKm(from, to)) : radiusKm;
        return paceKph >= DRIVING_KPH && km > leastKm ? paceKph : 0;
    }
    if (km > radiusKm) return ms <= BRIEF && to.speedKph > 2 * paceKph + 30 ? paceKph : to.speedKph;
    const claimedKm = (Math.min(from.speedKph ?? 0, to.speedKph) * ms) / HOUR;
    return claimedKm > DRIFT_KM + 2 * km ? 0 : to.speedKph;
}

/** `paceKph` is the average over the hop, and `speedKph` the believed speed at its end. */
export function readHop(from, to) {
    const [km, ms] = [distanceKm(from, to), to.ts - from.ts];
    const paceKph = kphOver(km, ms);
    return { km, ms, paceKph, speedKph: believedKph(from, to, km, paceKph) };
}

/** The highest speed that a hop bears out. One brief hop proves none, since a fix may only be catching up. */
export function topKphOf({ ms, paceKph }, reportedKph, earlierPaceKph) {
    const ceiling = (ms <= BRIEF ? 1.2 : 2) * Math.max(paceKph, earlierPaceKph) + DRIVING_KPH;
    if (reportedKph >= MOVING_KPH && reportedKph <= ceiling) return reportedKph;
    return ms <= BRIEF ? Math.min(paceKph, earlierPaceKph) : paceKph;
}
