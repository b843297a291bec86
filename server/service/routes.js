import {
    serviceDoneSchema,
    serviceEditSchema,
    serviceItemSchema,
    serviceListQuery,
    sharedServiceSchema,
} from '#rules/schemas/mileage.js';
import { inChunks } from '../chunks.js';
import { notFound } from '../refusal.js';
import { changeFleet, changeVehicle } from '../state/change.js';
import { checkService } from './due.js';
import { addItem, deleteItem, editItem, markDone, undoDone } from './items.js';
import { historyOf, listServiceItems, mostUrgentFirst } from './queries.js';

export function serviceRoutes(api, { store }) {
    const getItem = async (vehicleId, id) =>
        (await listServiceItems(store, [vehicleId])).find((item) => item.id === id) ?? {};

    const changeItems = (vehicleId, work) =>
        changeVehicle(store, vehicleId, async (tx, vehicle) => {
            const result = await work(tx, vehicle);
            await checkService(tx, [vehicle]);
            return result;
        });

    const onItem =
        (change) =>
        async ({ subject, body }) => {
            await changeItems(subject.vehicleId, async (tx, vehicle) => {
                const item = await tx.db
                    .selectFrom('serviceItems')
                    .selectAll()
                    .where('id', '=', subject.id)
                    .executeTakeFirst();
                if (!item) throw notFound();
                await change(tx, vehicle, item, body);
            });
            return getItem(subject.vehicleId, subject.id);
        };

    api.get('/vehicles/:id/service-items', { needs: 'see' }, ({ subject }) => listServiceItems(store, [subject.id]));
    api.post(
        '/vehicles/:id/service-items',
        { needs: 'manage', schema: { body: serviceItemSchema } },
        async ({ subject, body }) =>
            getItem(subject.id, await changeItems(subject.id, (tx, vehicle) => addItem(tx, vehicle, body))),
    );

    api.get(
        '/service-items',
        {
            needs: 'see',
            across: true,
            schema: { querystring: serviceListQuery, summary: 'The most urgent items of all vehicles' },
        },
        async (request) => {
            const { query } = request;
            const items = await inChunks(await request.vehicleIds(), (ids) => listServiceItems(store, ids));
            return items.sort(mostUrgentFirst).slice(query.offset, query.offset + query.limit);
        },
    );

    api.post(
        '/service-items',
        {
            needs: 'manage',
            across: true,
            schema: { body: sharedServiceSchema, summary: 'Add one item to many vehicles' },
        },
        async (request) => {
            const { body } = request;
            const ids = await changeFleet(store, await request.vehicleIds(request.body), async (tx, vehicles) => {
                const added = [];
                for (const vehicle of vehicles) added.push(await addItem(tx, vehicle, body, { once: true }));
                await checkService(tx, vehicles);
                return added;
            });
            return { added: ids.filter(Boolean).length, skipped: ids.filter((id) => !id).length };
        },
    );

    api.get('/service-items/:id/history', { needs: 'see' }, ({ subject }) =>
        historyOf(store, subject.id).select(['id', 'km', 'date', 'note']).execute(),
    );
    api.patch('/service-items/:id', { needs: 'manage', schema: { body: serviceEditSchema } }, onItem(editItem));
    api.delete('/service-items/:id', { needs: 'manage' }, onItem(deleteItem));
    api.post('/service-items/:id/done', { needs: 'drive', schema: { body: serviceDoneSchema } }, onItem(markDone));
    api.post('/service-items/:id/undo', { needs: 'drive' }, onItem(undoDone));
}
