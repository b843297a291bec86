// Changes to the records in a logbook. A record belongs to the item of its name, if the vehicle has one.
import { randomUUID } from 'node:crypto';
import { toCents } from '#rules/loans.js';
import { readingDoubt } from '#rules/odometer.js';
import { isSameWork } from '#rules/service.js';
import { newestRecordFirst, placeRecord } from '#rules/serviceRecords.js';
import { endOfDay, localDate } from '#rules/time.js';
import { entryTime, trackedKmAt } from '../odometer/odometer.js';
import { askToConfirm } from '../odometer/readings.js';
import { notFound, refuseFields, Refusal } from '../refusal.js';

export const MOST_RECORDS = 2000;
export const TOO_MANY_RECORDS = 'A vehicle may have at most 2,000 service records';
export const NOT_IN_FUTURE = 'The date must not be in the future';

export function findIn(rows, id) {
    const found = rows.find((row) => row.id === id);
    if (!found) throw notFound();
    return found;
}

export const recordsOf = (book, item) => book.records.filter(({ itemId }) => itemId === item.id);
export const latestRecord = (book, item) => recordsOf(book, item).sort(newestRecordFirst)[0];
export const itemNamed = (book, name) => book.items.find((item) => isSameWork(item.name, name));
export const centsOf = (cost) => (cost == null ? null : toCents(cost));

/** A time that has passed is never in the future, although its date as written may be a day ahead of the vehicle's. */
export function dateRecord(tx, { vehicle, readings }, record, written, field = 'date') {
    const today = localDate(tx.now, vehicle.timeZone);
    const asWritten = written?.slice(0, 10) ?? today;
    const hasPassed = Boolean(written?.includes('T')) && Date.parse(written) <= tx.now;
    if (asWritten > today && !hasPassed) throw refuseFields({ [field]: NOT_IN_FUTURE });
    const date = asWritten > today ? today : asWritten;
    if (date === record.date) return;
    const at = endOfDay(date, vehicle.timeZone, tx.now);
    Object.assign(record, { date, at, trackedKm: null, createdAt: entryTime(readings, tx.now) });
}

export function putRecord(tx, book, { name, itemId, kind = 'done', date, km, cost, shop, note }) {
    const record = {
        id: randomUUID(),
        vehicleId: book.vehicle.id,
        itemId: itemId ?? itemNamed(book, name)?.id ?? null,
        position: Math.max(0, ...book.records.map(({ position }) => position)) + 1,
        kind,
        name,
        km: km ?? null,
        cents: centsOf(cost),
        shop,
        note,
        alerted: 0,
    };
    dateRecord(tx, book, record, date);
    book.records.push(record);
    return record;
}

async function checkOdometer(tx, { vehicle, readings }, record, units) {
    if (record.km == null) return;
    record.trackedKm ??= await trackedKmAt(tx, vehicle, record.at);
    askToConfirm('km', readingDoubt(readings, record, units));
}

export async function addRecord(tx, book, details, units) {
    if (book.records.length >= MOST_RECORDS) throw new Refusal(TOO_MANY_RECORDS);
    const record = putRecord(tx, book, details);
    if (!details.confirm) await checkOdometer(tx, book, record, units);
    return record.id;
}

export async function editRecord(tx, book, record, { name, date, cost, confirm, ...plain }, units) {
    const before = { ...record };
    Object.assign(record, plain);
    if (cost !== undefined) record.cents = centsOf(cost);
    if (date) dateRecord(tx, book, record, date);
    if (date && record.kind === 'assumed') record.kind = 'start';
    if (name && record.kind === 'done') Object.assign(record, { name, itemId: itemNamed(book, name)?.id ?? null });
    const isMoved = record.km !== before.km || record.date !== before.date;
    if (isMoved && !confirm) await checkOdometer(tx, book, record, units);
}

/** An item cannot do without a start, so removing that leaves the day on which the item was added. */
export function removeRecord(book, record) {
    if (record.kind === 'done') {
        book.records = book.records.filter((other) => other !== record);
        return;
    }
    const at = findIn(book.items, record.itemId).createdAt;
    const blank = { km: null, trackedKm: null, cents: null, shop: null, note: null };
    Object.assign(record, { ...blank, kind: 'assumed', at, date: localDate(at, book.vehicle.timeZone) });
}

/** What was really done, newest first. */
export function listRecords({ records, readings }) {
    const toRecord = (record) => {
        const { id, vehicleId, itemId, kind, name, date, km, cents, shop, note } = record;
        const odometer = { km: placeRecord(record, readings).km, isKmEstimated: km == null };
        const cost = cents == null ? null : cents / 100;
        return { id, vehicleId, itemId, name, date, ...odometer, cost, shop, note, isStart: kind === 'start' };
    };
    return records
        .filter(({ kind }) => kind !== 'assumed')
        .sort(newestRecordFirst)
        .map(toRecord);
}
