// Decides which GPS fixes to believe. Fixes come in time order; a verdict may change when later ones arrive.
import { distanceKm } from './geo.js';
import { HOUR } from './time.js';

const TOP_SPEED_KPH = 300;
const RECEIVER_ERROR_KM = 0.1;
const FIXES_TO_RELOCATE = 3;
// Satellites and Wi-Fi do better than this, so such a fix comes from a cell tower.
const COARSE_M = 200;
// A standing receiver's stray fixes fall within this; an errand between two sparse fixes usually goes further.
const STRAY_KM = 1.5;

export const isCoarse = (fix) => (fix.accuracyM ?? 0) > COARSE_M;
export const accuracyKm = (a, b) => Math.max(a.accuracyM ?? 0, b.accuracyM ?? 0) / 1000;

const rangeKm = (a, b, kph) => RECEIVER_ERROR_KM + accuracyKm(a, b) + (kph * (b.ts - a.ts)) / HOUR;

export const isReachable = (from, to) => distanceKm(from, to) <= rangeKm(from, to, TOP_SPEED_KPH);

/** Whether `middle` is a dart out and back that the vehicle did not make. */
function isSpike(first, middle, last, backKm) {
    const directKm = distanceKm(first, last);
    if (directKm >= backKm / 2) return false;
    const outKm = distanceKm(first, middle);
    if (directKm >= outKm / 2) return false;
    if (isCoarse(middle)) return true;

    const speeds = [first, middle, last].map((fix) => fix.speedKph ?? Infinity);
    const fastest = Math.max(...speeds);
    if (fastest === 0 && outKm > RECEIVER_ERROR_KM && outKm <= STRAY_KM) return true;
    const kph = Math.min(TOP_SPEED_KPH, 2 * fastest + 60);
    const couldBeDriven = outKm <= rangeKm(first, middle, kph) && backKm <= rangeKm(middle, last, kph);
    return !couldBeDriven && directKm <= rangeKm(first, last, kph);
}

/**
 * Returns the next `screen` and the fixes now `accepted`. `retracted` is an earlier fix that proved to be false;
 * `relocated` says that the accepted fixes agree with each other but not with what came before.
 */
export function screenFix(screen, fix) {
    const { last, before, doubted } = screen;
    const accept = (previous, { accepted = [fix], retracted = null, relocated = false } = {}) => ({
        screen: { last: fix, before: previous, doubted: [] },
        accepted,
        retracted,
        relocated,
    });
    if (!last) return accept(null);

    const km = distanceKm(last, fix);
    // One fix in three lies outside its stated accuracy, and few outside twice that.
    if (isCoarse(fix) && km <= (2 * fix.accuracyM) / 1000) return { screen, accepted: [] };
    if (before && isSpike(before, last, fix, km)) return accept(before, { retracted: last });

    // With time any place becomes reachable, so a fix that follows the doubted ones stays with them.
    const doubt = doubted.at(-1);
    const followsDoubted = doubt && isReachable(doubt, fix) && distanceKm(doubt, fix) < km;
    if (!followsDoubted && km <= rangeKm(last, fix, TOP_SPEED_KPH)) return accept(last);
    if (isCoarse(last) && !isCoarse(fix)) return accept(before, { retracted: last });

    const agreeing = followsDoubted ? [...doubted, fix] : [fix];
    if (agreeing.length < FIXES_TO_RELOCATE) return { screen: { last, before, doubted: agreeing }, accepted: [] };
    return accept(doubt, { accepted: agreeing, relocated: true });
}
