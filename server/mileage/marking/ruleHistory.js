// What a change of rules does to past trips: tried first, and then carried out.
import { isSameMark, markAfterRuleChange, markOf, ruleFits } from '#rules/marking.js';
import { withPlaces } from '../../trips/queries.js';
import { ENDS, MARK, OUTLINE, tripPages } from '../tripPages.js';
import { changeMarks } from './markings.js';
import { WENT_SOMEWHERE } from './marks.js';
import { readyRules, rulesOf, storedRules } from './rules.js';

const MOST_EXAMINED = 20000;
const EXAMPLES = 3;
const MARKABLE = { select: [...OUTLINE, ...ENDS, ...MARK], where: WENT_SOMEWHERE };

/** Pages of the trips that any of one account's `rules` could reach, each with its vehicle's `timeZone`. */
async function* tripsInReach(store, rules) {
    const named = rules.flatMap(({ vehicleIds }) => vehicleIds);
    const vehicles = await store.db
        .selectFrom('vehicles')
        .select(['id', 'timeZone'])
        .where('accountId', '=', rules[0].accountId)
        .$if(!named.includes(null), (query) => query.where(store.anyOf('id', named)))
        .execute();
    const zoneOf = new Map(vehicles.map(({ id, timeZone }) => [id, timeZone]));
    const [from] = rules.map(({ fromDay }) => fromDay ?? '').sort();
    for await (const page of tripPages(store, [...zoneOf.keys()], { from }, MARKABLE))
        yield page.map((trip) => Object.assign(trip, { timeZone: zoneOf.get(trip.vehicleId) }));
}

/** Marks the trips within reach of `rules` by `decide(trip, timeZone)`, and returns how many changed. */
export async function markHistory(store, rules, decide, markingId) {
    let marked = 0;
    for await (const page of tripsInReach(store, rules)) {
        const changing = page.filter((trip) => !isSameMark(trip, decide(trip, trip.timeZone)));
        marked += await changeMarks(store, changing, decide, markingId);
    }
    return marked;
}

export async function applyRuleChange(store, { before, after }, markingId) {
    const { id, accountId } = after ?? before;
    const rules = await rulesOf(store, accountId);
    const decide = (trip, timeZone) => markAfterRuleChange(id, trip, rules, timeZone);
    return markHistory(store, [before, after].filter(Boolean), decide, markingId);
}

/** Takes the marks of rules that were just `removed` off their trips. */
export async function unmarkByRules(store, removed) {
    if (removed.length === 0) return 0;
    const rules = await rulesOf(store, removed[0].accountId);
    const ids = new Set(removed.map(({ id }) => id));
    return markHistory(store, removed, (trip, timeZone) =>
        ids.has(trip.markRuleId) ? markAfterRuleChange(trip.markRuleId, trip, rules, timeZone) : markOf(trip),
    );
}

export async function previewRuleChange(context, { before, after }) {
    const { store } = context;
    const others = (await storedRules(store, after.accountId)).filter(({ id }) => id !== after.id);
    const rules = await readyRules(store, after.accountId, [...others, after]);
    const rule = rules.find(({ id }) => id === after.id);
    const counts = { trips: 0, distanceKm: 0, taken: 0, keptByPeople: 0, keptByRules: 0, lost: 0, examined: 0 };

    /** Returns whether the rule would mark the trip. */
    function count(trip) {
        if (markAfterRuleChange(rule.id, trip, rules, trip.timeZone).markRuleId === rule.id) {
            counts.trips += 1;
            counts.distanceKm += trip.distanceKm;
            if (trip.markedBy === 'rule' && trip.markRuleId !== rule.id) counts.taken += 1;
            return true;
        }
        if (trip.markRuleId === rule.id) counts.lost += 1;
        else if (ruleFits(rule, trip, trip.timeZone))
            counts[trip.markedBy === 'person' ? 'keptByPeople' : 'keptByRules'] += 1;
        return false;
    }

    let latest = [];
    for await (const page of tripsInReach(store, [before, after].filter(Boolean))) {
        latest = [...latest, ...page.filter(count)].sort((a, b) => b.startTs - a.startTs).slice(0, EXAMPLES);
        counts.examined += page.length;
        if (counts.examined >= MOST_EXAMINED) break;
    }
    return { ...counts, isPartial: counts.examined >= MOST_EXAMINED, examples: await withPlaces(context, latest) };
}
