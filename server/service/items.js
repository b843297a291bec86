// Changes to the items in a logbook.
import { randomUUID } from 'node:crypto';
import { pastOdometerDoubt } from '#rules/odometer.js';
import { NEEDS_INTERVAL } from '#rules/schemas/service.js';
import { isSameWork } from '#rules/service.js';
import { knownUntil } from '../odometer/odometer.js';
import { askToConfirm } from '../odometer/readings.js';
import { refuseFields, Refusal } from '../refusal.js';
import { dateRecord, latestRecord, putRecord, recordsOf, removeRecord } from './records.js';

export const MOST_ITEMS = 100;

/** "Last done" is the item's newest record, so editing it edits that. */
function setLastDone(tx, book, record, { lastDoneKm, lastDoneAt, confirm }, units) {
    if (lastDoneAt) dateRecord(tx, book, record, lastDoneAt, 'lastDoneAt');
    if (lastDoneAt && record.kind === 'assumed') record.kind = 'start';
    if (lastDoneKm === undefined || lastDoneKm === record.km) return;
    record.km = lastDoneKm;
    if (lastDoneKm !== null && !confirm)
        askToConfirm('lastDoneKm', pastOdometerDoubt(lastDoneKm, book.vehicle.status.odometerKm, units));
}

/** It takes up the vehicle's earlier records of its name. With none, and no history given, its cycle starts now. */
export async function addItem(
    tx,
    book,
    { name, everyKm = null, everyMonths = null, planId = null, ...lastDone },
    units,
) {
    const { id: vehicleId, accountId, nickname } = book.vehicle;
    if (book.items.length >= MOST_ITEMS)
        throw new Refusal(`${nickname} already has the most service items allowed, ${MOST_ITEMS}`);
    const id = randomUUID();
    book.items.push({ id, vehicleId, accountId, planId, name, everyKm, everyMonths, createdAt: tx.now });
    const start = putRecord(tx, book, { name, itemId: id, kind: 'assumed' });
    // It starts from the odometer that the person sees, so driving that is reported later counts against it.
    start.at = await knownUntil(tx, book.readings.at(-1));
    setLastDone(tx, book, start, lastDone, units);
    // An odometer without a date cannot be ordered among dated records, and it is what the person just asked for.
    const standsAlone = start.kind === 'assumed' && start.km != null;
    const earlier = book.records.filter((record) => record.itemId == null && isSameWork(record.name, name));
    if (!standsAlone) for (const record of earlier) record.itemId = id;
    return id;
}

/** An item that is given a name or an interval of its own leaves its plan. */
export function editItem(tx, book, item, { lastDoneKm, lastDoneAt, confirm, ...interval }, units) {
    if (Object.entries(interval).some(([field, value]) => value !== item[field])) item.planId = null;
    Object.assign(item, interval);
    if (item.everyKm == null && item.everyMonths == null) throw refuseFields({ everyKm: NEEDS_INTERVAL });
    setLastDone(tx, book, latestRecord(book, item), { lastDoneKm, lastDoneAt, confirm }, units);
}

/** Removes the record that was entered last. */
export function undoDone(book, item) {
    const [last] = recordsOf(book, item)
        .filter(({ kind }) => kind === 'done')
        .sort((a, b) => b.position - a.position);
    if (!last) throw new Refusal('This item has not been marked done');
    removeRecord(book, last);
}

/** The work that was done stays in the vehicle's history. */
export function deleteItem(book, item) {
    book.items = book.items.filter((other) => other !== item);
    book.records = book.records.filter(({ itemId, kind }) => itemId !== item.id || kind !== 'assumed');
    for (const record of recordsOf(book, item)) Object.assign(record, { itemId: null, kind: 'done', alerted: 0 });
}
