// What a trip was for. A mark is `{category, purpose, markedBy, markRuleId}`, and a person or a rule sets it.
// A rule is a category and a purpose with conditions, all of which must hold: the places `from` and `to` (circles,
// also reversed with `bothWays`), `hours`, `vehicleIds`, and a day no earlier than `fromDay`.
import { isAfterHours as isWithinHours } from './alerts.js';
import { distanceKm } from './geo.js';

export const CATEGORY_NAMES = { business: 'Business', personal: 'Personal', commute: 'Commute' };
export const CATEGORIES = Object.keys(CATEGORY_NAMES);
export const MOST_MARKED_AT_ONCE = 10000;
export const MOST_LISTED = 200;
export const MOST_RULE_VEHICLES = 200;

const NO_MARK = { category: null, purpose: null, markedBy: null, markRuleId: null };

export const markOf = ({ category, purpose, markedBy, markRuleId }) => ({ category, purpose, markedBy, markRuleId });
export const isSameMark = (a, b) => Object.keys(NO_MARK).every((field) => a[field] === b[field]);

export const unmarkedKmOf = ({ distanceKm: km, businessKm, personalKm, commuteKm }) =>
    // To the millimetre, since sums taken in different orders differ in their last digits.
    Math.max(0, Math.round((km - businessKm - personalKm - commuteKm) * 1e6) / 1e6);

/** The mark that a person's `{category?, purpose?}` leaves. A rule's purpose goes when its category is overruled. */
export function markByPerson(trip, { category = trip.category, purpose }) {
    const overrulesRule = trip.markedBy === 'rule' && category !== trip.category;
    const keptPurpose = overrulesRule ? null : trip.purpose;
    return { category, purpose: purpose === undefined ? keptPurpose : purpose, markedBy: 'person', markRuleId: null };
}

function isAt(place, lat, lon) {
    if (!place) return true;
    return lat != null && distanceKm(place, { lat, lon }) * 1000 <= place.radiusM;
}

const runsBetween = (trip, from, to) => isAt(from, trip.startLat, trip.startLon) && isAt(to, trip.endLat, trip.endLon);

export function ruleFits({ fromDay, vehicleIds, hours, from, to, bothWays }, trip, timeZone) {
    if (fromDay && trip.day < fromDay) return false;
    if (vehicleIds && !vehicleIds.includes(trip.vehicleId)) return false;
    if (hours && !isWithinHours(hours, trip.startTs, timeZone)) return false;
    return runsBetween(trip, from, to) || (Boolean(bothWays) && runsBetween(trip, to, from));
}

const narrowness = ({ from, to, hours, vehicleIds }) =>
    (from ? 4 : 0) + (to ? 4 : 0) + (hours ? 2 : 0) + (vehicleIds ? 1 : 0);

/** A route goes before one place, a place before hours, and hours before a vehicle; among equals, the newest. */
export const inPrecedence = (rules) =>
    [...rules].sort((a, b) => narrowness(b) - narrowness(a) || b.createdAt - a.createdAt);

function markByRules(trip, rules, timeZone) {
    const rule = rules.find((candidate) => ruleFits(candidate, trip, timeZone));
    return rule ? { category: rule.category, purpose: rule.purpose, markedBy: 'rule', markRuleId: rule.id } : NO_MARK;
}

/**
 * The mark of a trip that has ended or was derived again, under `rules` in precedence. A mark may be in a filed
 * return, so it goes only when the rule that set it no longer fits the trip.
 */
export function markUnderRules(trip, rules, timeZone) {
    const ownRule = rules.find(({ id }) => id === trip.markRuleId);
    const isOpen = trip.markedBy == null || (ownRule != null && !ruleFits(ownRule, trip, timeZone));
    return isOpen ? markByRules(trip, rules, timeZone) : markOf(trip);
}

/** A trip's mark once one rule has been added to `rules`, edited or taken out. Only what it gains or loses changes. */
export function markAfterRuleChange(ruleId, trip, rules, timeZone) {
    if (trip.markedBy === 'person') return markOf(trip);
    const mark = markByRules(trip, rules, timeZone);
    return [mark.markRuleId, trip.markRuleId].includes(ruleId) ? mark : markOf(trip);
}
