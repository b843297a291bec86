// A person marks trips, and may have the routes among them marked the same way in future.
import { randomUUID } from 'node:crypto';
import { markByPerson, markOf, markUnderRules, MOST_RULE_VEHICLES, ruleFits } from '#rules/marking.js';
import { requirePermission, visibleVehicles } from '../../access/sight.js';
import { inChunks } from '../../chunks.js';
import { groupBy } from '../../groupBy.js';
import { notFound, refuseFields } from '../../refusal.js';
import { ENDS } from '../tripPages.js';
import { beginMarking, changeMarks, vehicleIdsOf } from './markings.js';
import { notePurpose } from './purposes.js';
import { markHistory } from './ruleHistory.js';
import { lockRules, requireRuleAccess, rulesOf, writeRule } from './rules.js';

/** The trips, each with its `accountId`. It is refused unless the user may mark every one. */
export async function tripsToMark(store, user, tripIds, columns) {
    const ids = [...new Set(tripIds)];
    const all = store.db.selectFrom('trips').select(['id', 'vehicleId', 'day', 'startTs', ...columns]);
    const trips = await inChunks(ids, (chunk) => all.where(store.anyOf('id', chunk)).execute(), 1000);
    const vehicleIds = vehicleIdsOf(trips);
    const visible = visibleVehicles(store, user).select(['vehicles.id', 'vehicles.accountId']);
    const vehicles = await inChunks(vehicleIds, (chunk) => visible.where(store.anyOf('vehicles.id', chunk)).execute());
    if (trips.length < ids.length || vehicles.length < vehicleIds.length) throw notFound();
    for (const { accountId } of vehicles) requirePermission(user, 'drive', accountId);

    // A vehicle's trips stay together, so that a transaction locks few vehicles and adds up few months.
    const tripsOf = groupBy(trips, ({ vehicleId }) => vehicleId);
    return vehicles.flatMap(({ id, accountId }) =>
        tripsOf
            .get(id)
            .sort((a, b) => a.startTs - b.startTs)
            .map((trip) => Object.assign(trip, { accountId })),
    );
}

/** A route's rule covers the vehicles that drove it, from the first day that one did. */
function ruleForRoute({ from, to }, trips, { category, purpose = null }, now) {
    const route = { from, to, bothWays: true, hours: null };
    const driven = trips.filter((trip) => ruleFits(route, trip));
    if (!category || driven.length === 0)
        throw refuseFields({ future: 'A rule needs a category, and a trip on its route' });
    const vehicleIds = vehicleIdsOf(driven);
    return {
        id: randomUUID(),
        accountId: driven[0].accountId,
        createdAt: now,
        category,
        purpose,
        ...route,
        vehicleIds: vehicleIds.length > MOST_RULE_VEHICLES ? null : vehicleIds,
        fromDay: driven.map(({ day }) => day).sort()[0],
    };
}

async function addRules(tx, user, rules) {
    if (new Set(rules.map(({ accountId }) => accountId)).size > 1)
        throw refuseFields({ future: 'Make rules for one account at a time' });
    if (rules.length) await lockRules(tx, rules[0].accountId, rules.length);
    const changes = rules.map((after) => ({ before: null, after }));
    for (const change of changes) {
        await requireRuleAccess(tx, user, change.after);
        await writeRule(tx, change);
    }
    return changes;
}

/** When last month is closed, "future" trips include those already driven in this one. */
async function markSince(store, added, markingId) {
    if (added.length === 0) return 0;
    const rules = await rulesOf(store, added[0].accountId);
    const decide = (trip, timeZone) => (trip.markedBy ? markOf(trip) : markUnderRules(trip, rules, timeZone));
    return markHistory(store, added, decide, markingId);
}

export async function markByHand(store, user, { tripIds, future = [], ...change }) {
    const trips = await tripsToMark(store, user, tripIds, future.length ? ENDS : []);
    const rules = await inChunks(future, ([route]) => ruleForRoute(route, trips, change, store.now), 1);
    const undoId = await store.write(async (tx) => {
        await notePurpose(tx, user, change.purpose);
        return beginMarking(tx, user, await addRules(tx, user, rules));
    });
    await changeMarks(store, trips, (trip) => markByPerson(trip, change), undoId);
    return { marked: trips.length + (await markSince(store, rules, undoId)), undoId };
}
