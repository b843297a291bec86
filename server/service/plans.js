// A plan is one name and interval, which an item on each of its vehicles follows.
import { randomUUID } from 'node:crypto';
import { NEEDS_INTERVAL } from '#rules/schemas/service.js';
import { isSameWork } from '#rules/service.js';
import { inChunks } from '../chunks.js';
import { notFound, refuseFields } from '../refusal.js';
import { changeLogbooks } from './due.js';
import { addItem, deleteItem, MOST_ITEMS } from './items.js';
import { itemNamed } from './records.js';

export const plansWithCounts = ({ db }) =>
    db
        .selectFrom('servicePlans')
        .selectAll()
        .select((eb) =>
            eb
                .selectFrom('serviceItems')
                .select(eb.fn.countAll().as('count'))
                .whereRef('planId', '=', 'servicePlans.id')
                .as('vehicles'),
        );

export async function getPlan(store, id) {
    const plan = await plansWithCounts(store).where('id', '=', id).executeTakeFirst();
    if (!plan) throw notFound();
    return plan;
}

async function vehiclesOn({ db }, plan) {
    const items = await db.selectFrom('serviceItems').select('vehicleId').where('planId', '=', plan.id).execute();
    return items.map(({ vehicleId }) => vehicleId);
}

/** A vehicle that already has an item of that name keeps it. */
export async function extendPlan(store, { id: planId, accountId, name, everyKm, everyMonths }, vehicleIds) {
    function work(tx, book) {
        const fits = book.vehicle.accountId === accountId && book.items.length < MOST_ITEMS && !itemNamed(book, name);
        return fits && addItem(tx, book, { planId, name, everyKm, everyMonths });
    }
    const added = (await changeLogbooks(store, vehicleIds, { work })).filter(Boolean).length;
    return { added, skipped: vehicleIds.length - added };
}

async function findOrAddPlan(tx, accountId, { name, everyKm = null, everyMonths = null }) {
    const plans = await tx.db.selectFrom('servicePlans').selectAll().where('accountId', '=', accountId).execute();
    const same = plans.find(
        (plan) => isSameWork(plan.name, name) && plan.everyKm === everyKm && plan.everyMonths === everyMonths,
    );
    const insert = tx.db.insertInto('servicePlans').values({ id: randomUUID(), accountId, name, everyKm, everyMonths });
    return same ?? insert.returningAll().executeTakeFirst();
}

/** Vehicles of several accounts get a plan in each. `id` is that of the first to gain a vehicle, or null. */
export async function addPlan(store, interval, vehicleIds) {
    const owners = await inChunks(vehicleIds, (ids) =>
        store.db.selectFrom('vehicles').select('accountId').distinct().where(store.anyOf('id', ids)).execute(),
    );
    let [id, added] = [null, 0];
    for (const accountId of new Set(owners.map((owner) => owner.accountId))) {
        const plan = await store.write((tx) => findOrAddPlan(tx, accountId, interval));
        const gained = (await extendPlan(store, plan, vehicleIds)).added;
        added += gained;
        if (gained) id ??= plan.id;
        else if ((await getPlan(store, plan.id)).vehicles === 0) await deletePlan(store, plan);
    }
    return { id, added, skipped: vehicleIds.length - added };
}

export async function editPlan(store, { id }, changes) {
    await store.write(async (tx) => {
        const update = tx.db
            .updateTable('servicePlans')
            .set({ id, ...changes })
            .where('id', '=', id);
        const plan = await update.returningAll().executeTakeFirst();
        if (plan && plan.everyKm == null && plan.everyMonths == null) throw refuseFields({ everyKm: NEEDS_INTERVAL });
    });
    await changeLogbooks(store, await vehiclesOn(store, { id }));
    return getPlan(store, id);
}

export async function deletePlan(store, plan) {
    function work(tx, book) {
        for (const item of book.items.filter(({ planId }) => planId === plan.id)) deleteItem(book, item);
    }
    await changeLogbooks(store, await vehiclesOn(store, plan), { work });
    await store.write((tx) => tx.db.deleteFrom('servicePlans').where('id', '=', plan.id).execute());
    return {};
}
