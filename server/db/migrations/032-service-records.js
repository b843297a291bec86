// An item's cycle used to be stored beside its history. Now it is derived from records, so each item gets its start
// as a record, and its newest record takes on any edit of "last done". Like items of one account become a plan.
import { randomUUID } from 'node:crypto';

const DAY = 86400000;

async function createTables(db, { createTable, createIndex, addColumn }) {
    await db.schema.dropTable('serviceRecords').execute();
    await createTable('serviceRecords', {
        id: 'text',
        vehicleId: 'text vehicles',
        itemId: 'text?',
        position: 'int',
        kind: 'text',
        name: 'text',
        date: 'text',
        at: 'long',
        km: 'real?',
        trackedKm: 'real?',
        cents: 'long?',
        shop: 'text?',
        note: 'text?',
        alerted: 'int',
        createdAt: 'long',
    });
    await createIndex('serviceRecords', ['vehicleId']);
    await createTable('servicePlans', {
        id: 'text',
        accountId: 'text accounts',
        name: 'text',
        everyKm: 'real?',
        everyMonths: 'int?',
    });
    await createIndex('servicePlans', ['accountId']);
    await createTable('serviceCosts', { id: 'text vehicles', accountId: 'text', cents: 'long', distanceKm: 'real' });
    await createIndex('serviceCosts', ['accountId', 'cents', 'distanceKm', 'id']);

    await addColumn('readings', 'replaced', 'int', 0);
    await addColumn('serviceItems', 'accountId', 'text', '');
    await addColumn('serviceItems', 'planId', 'text?');
    for (const column of ['startKm', 'urgency']) await addColumn('serviceItems', column, 'real', 0);
    for (const column of ['isKmEstimated', 'isDateAssumed']) await addColumn('serviceItems', column, 'int', 0);
    await createIndex('serviceItems', ['accountId', 'urgency', 'id', 'vehicleId', 'name']);
    await createIndex('vehicles', ['accountId', 'id', 'nickname', 'plate'], { name: 'vehicles_searched' });
    await createIndex('serviceItems', ['planId', 'vehicleId']);
}

function recordsOf(item, history) {
    const { lastDoneKm, lastDoneAt, alerted } = history.length ? JSON.parse(history[0].replaced) : item;
    // The form offered the day of adding, which says nothing of when the work was done.
    const wasOffered = lastDoneAt === new Date(item.createdAt).toLocaleDateString('en-CA', { timeZone: item.timeZone });
    const records = [
        {
            id: randomUUID(),
            kind: wasOffered ? 'assumed' : 'start',
            km: lastDoneKm,
            date: lastDoneAt,
            note: null,
            alerted,
        },
        ...history.map(({ id, km, date, note }) => ({ id, kind: 'done', km, date, note, alerted: 0 })),
    ];
    Object.assign(records.at(-1), { km: item.lastDoneKm, date: item.lastDoneAt, alerted: item.alerted });
    const { id: itemId, vehicleId, name, createdAt } = item;
    return records.map((record, position) => {
        const at = Math.min(Date.now(), Date.parse(record.date) + DAY - 1);
        return { ...record, itemId, vehicleId, name, position, createdAt, at };
    });
}

async function addPlans(db, items) {
    const alike = new Map();
    for (const item of items) {
        const key = JSON.stringify([item.ownAccountId, item.name, item.everyKm, item.everyMonths]);
        alike.set(key, (alike.get(key) ?? new Map()).set(item.vehicleId, item));
    }
    for (const byVehicle of [...alike.values()].filter(({ size }) => size > 1)) {
        const [{ ownAccountId: accountId, name, everyKm, everyMonths }] = byVehicle.values();
        const id = randomUUID();
        await db.insertInto('servicePlans').values({ id, accountId, name, everyKm, everyMonths }).execute();
        for (const item of byVehicle.values()) item.planId = id;
    }
}

export async function up(db, tools) {
    const histories = new Map();
    for (const record of await db.selectFrom('serviceRecords').selectAll().orderBy('position').execute())
        histories.set(record.itemId, [...(histories.get(record.itemId) ?? []), record]);
    await createTables(db, tools);
    const items = await db
        .selectFrom('serviceItems')
        .innerJoin('vehicles', 'vehicles.id', 'vehicleId')
        .selectAll('serviceItems')
        .select(['vehicles.accountId as ownAccountId', 'timeZone'])
        .execute();
    await addPlans(db, items);
    for (const item of items) {
        await db
            .insertInto('serviceRecords')
            .values(recordsOf(item, histories.get(item.id) ?? []))
            .execute();
        // The daily job, which runs at start-up, works out the real urgency.
        const derived = {
            accountId: item.ownAccountId,
            planId: item.planId,
            startKm: item.lastDoneKm,
            urgency: item.alerted ? -1 : 1e6,
        };
        await db.updateTable('serviceItems').set(derived).where('id', '=', item.id).execute();
    }
    await tools.dropColumn('serviceItems', 'alerted');
}
