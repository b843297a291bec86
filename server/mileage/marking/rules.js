// An account's rules as they are stored, and who may keep them.
import { isDeepStrictEqual } from 'node:util';
import { accountOf } from '#rules/access.js';
import { inPrecedence, markUnderRules } from '#rules/marking.js';
import { isIdling } from '#rules/tripOrigin.js';
import { requirePermission, visibleVehicles } from '../../access/sight.js';
import { notFound, Refusal } from '../../refusal.js';
import { lockAccount } from '../accountLock.js';
import { writeMarks } from './marks.js';

const MOST_RULES = 500;
const RULE = {
    table: 'markRules',
    columns: ['id', 'accountId', 'createdAt', 'details'],
    key: ['id'],
    update: ['details'],
};

export const toRule = ({ details, ...row }) => ({ ...row, ...JSON.parse(details) });

export async function storedRules({ db }, accountId) {
    return (await db.selectFrom('markRules').selectAll().where('accountId', '=', accountId).execute()).map(toRule);
}

/** In precedence, with each landmark as it is now. One that was deleted stays as the rule was saved with it. */
export async function readyRules(store, accountId, rules) {
    const ids = rules.flatMap(({ from, to }) => [from?.landmarkId ?? [], to?.landmarkId ?? []].flat());
    if (ids.length === 0) return inPrecedence(rules);
    const landmarks = await store.db
        .selectFrom('landmarks')
        .select(['id as landmarkId', 'name', 'lat', 'lon', 'radiusM'])
        .where('accountId', '=', accountId)
        .where(store.anyOf('id', ids))
        .execute();
    const byId = new Map(landmarks.map((landmark) => [landmark.landmarkId, landmark]));
    const current = (place) => byId.get(place?.landmarkId) ?? place;
    return inPrecedence(rules.map((rule) => ({ ...rule, from: current(rule.from), to: current(rule.to) })));
}

export const rulesOf = async (store, accountId) => readyRules(store, accountId, await storedRules(store, accountId));

/** Returns whether the user sees every vehicle that one of `rules` covers. A rule tells where those go. */
export async function ruleSight(store, user, accountId, rules) {
    const named = [...new Set(rules.flatMap(({ vehicleIds }) => vehicleIds ?? []))];
    const rows = await visibleVehicles(store, user)
        .select('vehicles.id')
        .where('vehicles.accountId', '=', accountId)
        .where(store.anyOf('vehicles.id', named))
        .execute();
    const seen = new Set(rows.map(({ id }) => id));
    return ({ vehicleIds }) =>
        vehicleIds ? vehicleIds.every((id) => seen.has(id)) : !accountOf(user, accountId).limited;
}

export async function requireRuleAccess(store, user, rule) {
    requirePermission(user, 'drive', rule.accountId);
    const isInSight = await ruleSight(store, user, rule.accountId, [rule]);
    if (isInSight(rule)) return;
    throw rule.vehicleIds
        ? notFound()
        : new Refusal('Choose certain vehicles: a rule may cover only those that you drive', 403);
}

/** Carries out `{before, after}`, where null is no rule. */
export async function writeRule(tx, { before, after }) {
    if (!after) return tx.db.deleteFrom('markRules').where('id', '=', before.id).execute();
    const { id, accountId, createdAt, ...details } = after;
    tx.put(RULE, { id, accountId, createdAt, details: JSON.stringify(details) }, id);
}

/** The account's stored rules, which nobody else can change before the transaction ends, with room for `adding` more. */
export async function lockRules(tx, accountId, adding = 0) {
    await lockAccount(tx, accountId);
    const rules = await storedRules(tx, accountId);
    if (adding && rules.length + adding > MOST_RULES)
        throw new Refusal(`An account may have at most ${MOST_RULES} marking rules`);
    return rules;
}

/** Reverses changes to one account's rules, except where a rule was changed again. Returns those that it reversed. */
export async function restoreRules(tx, changes) {
    if (changes.length === 0) return [];
    const ruleOf = ({ before, after }) => before ?? after;
    const rules = await lockRules(tx, ruleOf(changes[0]).accountId);
    const stillStands = (change) =>
        isDeepStrictEqual(rules.find(({ id }) => id === ruleOf(change).id) ?? null, change.after);
    const standing = changes.filter(stillStands);
    for (const { before, after } of standing) await writeRule(tx, { before: after, after: before });
    return standing;
}

export async function markEndedTrips(tx, { accountId, timeZone }, trips) {
    const rules = await rulesOf(tx, accountId);
    if (rules.length)
        await writeMarks(
            tx,
            trips.filter((trip) => !isIdling(trip)),
            (trip) => markUnderRules(trip, rules, timeZone),
        );
}

export async function dropVehicleFromRules(tx, vehicle) {
    for (const rule of await storedRules(tx, vehicle.accountId)) {
        if (!rule.vehicleIds?.includes(vehicle.id)) continue;
        const vehicleIds = rule.vehicleIds.filter((id) => id !== vehicle.id);
        await writeRule(tx, { before: rule, after: vehicleIds.length ? { ...rule, vehicleIds } : null });
    }
}
