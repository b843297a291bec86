// Service across all the vehicles that a user sees. Pages are picked by the urgency and distance stored at each
// vehicle's last check, which is at most an hour old, and exact as to what is due.
import { sql } from 'kysely';
import { mostUrgentFirst, upcomingUntil } from '#rules/service.js';
import { toCost } from '#rules/serviceRecords.js';
import { localDate } from '#rules/time.js';
import { visibleVehicles } from '../access/sight.js';
import { inChunks } from '../chunks.js';
import { hasWord, wordsOf } from './wordSearch.js';
import { withOutlooks } from './outlook.js';

const ITEMS = { table: 'serviceItems', vehicleId: 'listed.vehicleId', name: sql`listed.name` };
const COSTS = { table: 'serviceCosts', vehicleId: 'listed.id', name: sql`''` };
const ORDERS = {
    vehicle: sql`lower(nickname)`,
    name: sql`lower(listed.name)`,
    cost: 'cents',
    costPerKm: sql`cents / ("distanceKm" + 1)`,
};

function rowsInScope(store, user, { table, vehicleId, name }, { groupId, q, sort }) {
    const accountIds = user.accounts.map(({ id }) => id);
    let rows = store.db.selectFrom(`${table} as listed`).where('listed.accountId', 'in', accountIds);
    if (sort === 'vehicle') rows = rows.innerJoin('vehicles', 'vehicles.id', vehicleId);
    // Asking about each vehicle costs more than the rest of the query, so it is done only where it can matter.
    if (user.accounts.some(({ limited }) => limited))
        rows = rows.where(vehicleId, 'in', visibleVehicles(store, user).select('vehicles.id'));
    if (groupId)
        rows = rows.where(
            vehicleId,
            'in',
            store.db.selectFrom('groupVehicles').select('vehicleId').where('groupId', '=', groupId),
        );

    const vehicles = store.db.selectFrom('vehicles').select('id').where('accountId', 'in', accountIds);
    for (const word of wordsOf(q)) {
        const named = vehicles.where(hasWord(sql`nickname || ' ' || coalesce(plate, '')`, word));
        rows = rows.where((eb) => eb.or([eb(vehicleId, 'in', named), hasWord(name, word)]));
    }
    return rows;
}

function pageOf(rows, { sort, descending, limit, offset }) {
    return rows
        .orderBy(ORDERS[sort] ?? sort, descending ? 'desc' : 'asc')
        .orderBy('listed.id')
        .limit(limit)
        .offset(offset);
}

const conditionsAt = (now) => ({
    due: sql`urgency < 0`,
    upcoming: sql`urgency between 0 and ${upcomingUntil(localDate(now, 'UTC'))}`,
});

export async function listFleetItems(store, user, query) {
    const { show, planId, sort, descending } = query;
    const matching = rowsInScope(store, user, ITEMS, query)
        .select('listed.id')
        .$if(Boolean(show), (rows) => rows.where(conditionsAt(store.now)[show]))
        .$if(Boolean(planId), (rows) => rows.where('planId', '=', planId));
    const ids = (await pageOf(matching, query).execute()).map(({ id }) => id);
    const items = await inChunks(ids, async (chunk) => {
        const rows = await store.db.selectFrom('serviceItems').selectAll().where(store.anyOf('id', chunk)).execute();
        return withOutlooks(
            store,
            rows.sort((a, b) => chunk.indexOf(a.id) - chunk.indexOf(b.id)),
        );
    });
    if (sort !== 'urgency') return items;
    return descending ? items.sort(mostUrgentFirst).reverse() : items.sort(mostUrgentFirst);
}

export async function listFleetCosts(store, user, query) {
    const rows = await pageOf(rowsInScope(store, user, COSTS, query).selectAll('listed'), query).execute();
    return rows.map((row) => ({ id: row.id, ...toCost(row) }));
}

export async function summarizeFleet(store, user, query) {
    const { due, upcoming } = conditionsAt(store.now);
    const count = (condition) => sql`count(*) filter (where ${condition})`;
    const total = (column) => sql`coalesce(cast(sum(${sql.ref(column)}) as double precision), 0)`.as(column);
    const counts = await rowsInScope(store, user, ITEMS, query)
        .select([sql`count(*)`.as('all'), count(due).as('due'), count(upcoming).as('upcoming')])
        .executeTakeFirst();
    const costs = rowsInScope(store, user, COSTS, query).select([total('cents'), total('distanceKm')]);
    return { ...counts, ...toCost(await costs.executeTakeFirst()) };
}
