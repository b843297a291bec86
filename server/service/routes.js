// One vehicle's items and records.
import {
    recordEditSchema,
    recordSchema,
    serviceDoneSchema,
    serviceEditSchema,
    serviceItemSchema,
} from '#rules/schemas/service.js';
import { runningCost, toCost } from '#rules/serviceRecords.js';
import { getVehicle } from '../state/queries.js';
import { changeLogbook } from './due.js';
import { addItem, deleteItem, editItem, undoDone } from './items.js';
import { readLogbooks } from './logbook.js';
import { listServiceItems } from './outlook.js';
import { addRecord, editRecord, findIn, listRecords, removeRecord } from './records.js';

const logbookOf = async (store, vehicleId) => (await readLogbooks(store, [await getVehicle(store, vehicleId)]))[0];

export function itemRoutes(api, store) {
    const getItem = async (vehicleId, id) => (await listServiceItems(store, vehicleId)).find((item) => item.id === id);
    /** Answers with the item, and anything that `change` returns. */
    const onItem = (change) => async (request) => {
        const { id, vehicleId } = request.subject;
        const more = await changeLogbook(store, vehicleId, (tx, book) =>
            change(tx, book, findIn(book.items, id), request),
        );
        return { ...(await getItem(vehicleId, id)), ...more };
    };

    api.get('/vehicles/:id/service-items', { needs: 'see' }, ({ subject }) => listServiceItems(store, subject.id));
    api.post(
        '/vehicles/:id/service-items',
        { needs: 'manage', schema: { body: serviceItemSchema } },
        async ({ subject, body, user }) =>
            getItem(
                subject.id,
                await changeLogbook(store, subject.id, (tx, book) => addItem(tx, book, body, user.units)),
            ),
    );
    api.patch(
        '/service-items/:id',
        { needs: 'manage', schema: { body: serviceEditSchema } },
        onItem((tx, book, item, { body, user }) => editItem(tx, book, item, body, user.units)),
    );
    api.delete(
        '/service-items/:id',
        { needs: 'manage' },
        onItem((tx, book, item) => deleteItem(book, item)),
    );
    api.post(
        '/service-items/:id/done',
        { needs: 'drive', schema: { body: serviceDoneSchema } },
        onItem(async (tx, book, { id, name }, { body, user }) => ({
            recordId: await addRecord(tx, book, { ...body, itemId: id, name }, user.units),
        })),
    );
    api.post(
        '/service-items/:id/undo',
        { needs: 'drive' },
        onItem((tx, book, item) => undoDone(book, item)),
    );
    api.get('/service-items/:id/history', { needs: 'see' }, async ({ subject }) =>
        listRecords(await logbookOf(store, subject.vehicleId)).filter(
            ({ itemId, isStart }) => itemId === subject.id && !isStart,
        ),
    );
}

export function recordRoutes(api, store) {
    const getRecord = async (vehicleId, id) => findIn(listRecords(await logbookOf(store, vehicleId)), id);

    api.get('/vehicles/:id/service-records', { needs: 'see' }, async ({ subject }) =>
        listRecords(await logbookOf(store, subject.id)),
    );
    api.get('/vehicles/:id/service-cost', { needs: 'see' }, async ({ subject }) => {
        const { records, readings, vehicle } = await logbookOf(store, subject.id);
        return toCost(runningCost(records, readings, vehicle.odometerKm));
    });
    api.post(
        '/vehicles/:id/service-records',
        { needs: 'drive', schema: { body: recordSchema } },
        async ({ subject, body, user }) =>
            getRecord(
                subject.id,
                await changeLogbook(store, subject.id, (tx, book) => addRecord(tx, book, body, user.units)),
            ),
    );
    api.patch(
        '/service-records/:id',
        { needs: 'drive', schema: { body: recordEditSchema } },
        async ({ subject: { id, vehicleId }, body, user }) => {
            await changeLogbook(store, vehicleId, (tx, book) =>
                editRecord(tx, book, findIn(book.records, id), body, user.units),
            );
            return getRecord(vehicleId, id);
        },
    );
    api.delete('/service-records/:id', { needs: 'drive' }, async ({ subject: { id, vehicleId } }) => {
        await changeLogbook(store, vehicleId, (tx, book) => removeRecord(book, findIn(book.records, id)));
        return {};
    });
}
