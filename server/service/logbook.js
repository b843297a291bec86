// A logbook is one vehicle's `{vehicle, items, records, readings, kmPerDay}`. Work edits its items and records in
// place, under the vehicle's lock; what differs afterwards is written.
import { readingsByVehicle } from '../odometer/odometer.js';
import { dailyRates } from './outlook.js';

const target = (table, fixed, changing) => ({
    table,
    columns: ['id', ...fixed, ...changing],
    key: ['id'],
    update: changing,
});

const TARGETS = {
    items: target(
        'serviceItems',
        ['vehicleId', 'accountId', 'createdAt'],
        [
            'planId',
            'name',
            'everyKm',
            'everyMonths',
            'lastDoneKm',
            'lastDoneAt',
            'startKm',
            'isKmEstimated',
            'isDateAssumed',
            'urgency',
        ],
    ),
    records: target(
        'serviceRecords',
        ['vehicleId', 'position'],
        ['itemId', 'kind', 'name', 'date', 'at', 'km', 'trackedKm', 'cents', 'shop', 'note', 'alerted', 'createdAt'],
    ),
    costs: target('serviceCosts', ['accountId'], ['cents', 'distanceKm']),
};

function rowsOf(store, table, column, ids) {
    return store.db.selectFrom(table).selectAll().where(store.anyOf(column, ids)).execute();
}

export async function readLogbooks(store, vehicles) {
    const ids = vehicles.map(({ id }) => id);
    const readings = await readingsByVehicle(store, ids);
    const books = new Map(
        vehicles.map((vehicle) => [
            vehicle.id,
            { vehicle, items: [], records: [], readings: readings.get(vehicle.id) },
        ]),
    );
    for (const part of ['items', 'records'])
        for (const row of await rowsOf(store, TARGETS[part].table, 'vehicleId', ids))
            books.get(row.vehicleId)[part].push(row);
    return [...books.values()];
}

/** An item of a plan takes its name and interval from the plan each time, so an edit cut short still arrives. */
async function followPlans(tx, items) {
    const planIds = [...new Set(items.map(({ planId }) => planId).filter(Boolean))];
    for (const { id, name, everyKm, everyMonths } of await rowsOf(tx, 'servicePlans', 'id', planIds))
        for (const item of items) if (item.planId === id) Object.assign(item, { name, everyKm, everyMonths });
}

/** Returns the `books` of locked vehicles, and the function that will `save` them. */
export async function openLogbooks(tx, vehicles) {
    const books = await readLogbooks(tx, vehicles);
    const rates = await dailyRates(tx, vehicles);
    const costs = await rowsOf(tx, 'serviceCosts', 'id', [...rates.keys()]);
    for (const book of books) {
        book.kmPerDay = rates.get(book.vehicle.id);
        book.costs = costs.filter(({ id }) => id === book.vehicle.id);
    }
    const all = (part) => books.flatMap((book) => book[part]);
    const stored = Object.keys(TARGETS).map((part) => [part, new Map(all(part).map((row) => [row.id, { ...row }]))]);
    await followPlans(tx, all('items'));

    async function save() {
        for (const [part, before] of stored) {
            const { table, update } = TARGETS[part];
            for (const row of all(part)) {
                const was = before.get(row.id);
                if (!was || update.some((column) => was[column] !== row[column])) tx.put(TARGETS[part], row, row.id);
                before.delete(row.id);
            }
            if (before.size)
                await tx.db
                    .deleteFrom(table)
                    .where(tx.anyOf('id', [...before.keys()]))
                    .execute();
        }
    }
    return { books, save };
}
