// What kind of thing a device is, and what its reports say of how well it is set up.
import { engineOf, hasValidFix } from './points.js';
import { provenKm } from './sightings.js';
import { HOUR, MINUTE, SECOND } from './time.js';

export const DEVICE_KINDS = ['wired', 'unwired', 'phone'];
export const MOST_PHONES = 100;

/**
 * The kind of a device that has just reported over OsmAnd. Unless a person said otherwise it is a phone, but no phone
 * knows of an ignition, so one report of that settles it as wired.
 */
export function kindAfterOsmand({ kind, isKindGuessed }, point) {
    if (kind != null && !isKindGuessed) return kind;
    return engineOf(point) == null ? (kind ?? 'phone') : 'wired';
}

const DRIVING_KPH = 15;
const LONGEST_DRIVING_GAP = 10 * MINUTE;
const ENOUGH_STEPS = 5;
// Straight lines cut corners: on real drives, 1.7% of the distance at one fix in 30 s and 3.3% at one in 60 s.
const SPARSE_FROM = 30 * SECOND;
const COARSE_FROM_M = 50;
const MISSED_START_KM = 1;
const A_HABIT = 2;

const median = (values) => (values.length ? values.toSorted((a, b) => a - b)[values.length >> 1] : null);

function stepsOf(fixes) {
    return fixes.slice(1).map((to, index) => {
        const from = fixes[index];
        return { from, to, ms: to.ts - from.ts, km: provenKm(from, to) };
    });
}

const isDriven = ({ ms, km }) => ms > 0 && ms <= LONGEST_DRIVING_GAP && (km * HOUR) / ms >= DRIVING_KPH;
const isMissedStart = ({ ms, km }) => ms > LONGEST_DRIVING_GAP && km > MISSED_START_KM;

function ignitionFindings(points, driven) {
    const hasRun = points.some((point) => engineOf(point) === 'running');
    const offAtSpeed = driven.filter(
        ({ from, to }) => engineOf(from) === 'off' && Math.min(from.speedKph ?? 0, to.speedKph ?? 0) >= DRIVING_KPH,
    );
    return {
        no_ignition: driven.length >= ENOUGH_STEPS && !hasRun,
        ignition_drops: hasRun && offAtSpeed.length >= A_HABIT,
    };
}

/** From a device's latest points, oldest first: its usual interval when driven, its usual accuracy, and what is amiss. */
export function judgeDevice(kind, points) {
    const located = points.filter((point) => point.lat != null);
    const steps = stepsOf(located.filter(hasValidFix));
    const driven = steps.filter(isDriven);
    const interval = driven.length >= ENOUGH_STEPS ? median(driven.map(({ ms }) => ms)) : null;
    const accuracyM = median(located.map((point) => point.accuracyM).filter(Boolean));
    const amiss = {
        no_position: points.length >= ENOUGH_STEPS && !points.some(hasValidFix),
        sparse: interval != null && interval >= SPARSE_FROM,
        coarse: accuracyM != null && accuracyM > COARSE_FROM_M,
        wakes_late: steps.filter(isMissedStart).length >= A_HABIT,
        ...(kind === 'wired' && ignitionFindings(points, driven)),
    };
    return {
        intervalSeconds: interval == null ? null : interval / SECOND,
        accuracyM,
        findings: Object.keys(amiss).filter((finding) => amiss[finding]),
    };
}
