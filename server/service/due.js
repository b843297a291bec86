// Records are the truth. Each item's cycle, and whether it is due, are derived from them here after every change.
import { randomUUID } from 'node:crypto';
import { dueFromKm, serviceOutlook } from '#rules/service.js';
import { placeRecord, runningCost } from '#rules/serviceRecords.js';
import { inChunks, spareTime } from '../chunks.js';
import { trackedKmAt } from '../odometer/odometer.js';
import { changeVehicle, changeVehicles } from '../state/change.js';
import { memoPart } from '../state/memo.js';
import { openLogbooks } from './logbook.js';
import { standingOf } from './outlook.js';
import { latestRecord } from './records.js';

const VEHICLES_AT_ONCE = 25;
// Older records decide nothing, so a long history is measured over several checks.
const OLDER_MEASURED_AT_ONCE = 5;

const serviceMemo = memoPart('service', () => ({ nextServiceKm: null, lastRecordAt: null }));

async function measure(tx, book) {
    const isUnmeasured = ({ trackedKm }) => trackedKm == null;
    const latest = book.items.map((item) => latestRecord(book, item)).filter(isUnmeasured);
    const untyped = book.records.filter((record) => record.km == null && isUnmeasured(record));
    for (const record of new Set([...latest, ...untyped.slice(0, OLDER_MEASURED_AT_ONCE)]))
        record.trackedKm = await trackedKmAt(tx, book.vehicle, record.at);
}

/** Returns whether the item is due. A cycle's alert is noted on its record, and forgotten if it stops being due. */
function deriveItem(tx, book, item, alerts) {
    const { vehicle, readings, kmPerDay } = book;
    const record = latestRecord(book, item);
    const { km, presentKm } = placeRecord(record, readings);
    Object.assign(item, {
        lastDoneKm: km,
        lastDoneAt: record.date,
        startKm: presentKm,
        isKmEstimated: Number(record.km == null),
        isDateAssumed: Number(record.kind === 'assumed'),
    });
    const { due, urgency } = serviceOutlook(item, { ...standingOf(vehicle, tx.now), kmPerDay });
    item.urgency = urgency;
    if (due && !record.alerted && alerts === 'now')
        vehicle.alerts.push({ type: 'service_due', cause: randomUUID(), ts: tx.now, details: { name: item.name } });
    if (!due || alerts !== 'later') record.alerted = Number(due);
    for (const own of book.records) if (own.itemId === item.id) own.name = item.name;
    return due;
}

function deriveBook(tx, book, alerts) {
    const { vehicle, items, records, readings } = book;
    const notDue = items.filter((item) => !deriveItem(tx, book, item, alerts));
    const ahead = notDue.filter((item) => item.everyKm != null).map(dueFromKm);
    vehicle.status.serviceDue = items.length - notDue.length;
    Object.assign(serviceMemo(vehicle), {
        nextServiceKm: ahead.length ? Math.min(...ahead) : null,
        lastRecordAt: records.length ? Math.max(...records.map(({ at }) => at)) : null,
    });
    const cost = records.some(({ cents }) => cents) && runningCost(records, readings, vehicle.status.odometerKm);
    book.costs = cost ? [{ id: vehicle.id, accountId: vehicle.accountId, ...cost }] : [];
}

/**
 * Runs any `work(tx, book)` on locked vehicles' logbooks, derives what follows, and returns the work's results.
 * `alerts` says when an item that has come due is announced: `now`, `later` by the daily job, or `never`.
 */
export async function checkService(tx, vehicles, { work, alerts = 'now' } = {}) {
    const { books, save } = await openLogbooks(tx, vehicles);
    const results = [];
    for (const book of books) {
        results.push(await work?.(tx, book));
        await measure(tx, book);
        deriveBook(tx, book, alerts);
    }
    await save();
    return results;
}

export const changeLogbook = (store, vehicleId, work) =>
    changeVehicle(store, vehicleId, async (tx, vehicle) => (await checkService(tx, [vehicle], { work }))[0]);

export function changeLogbooks(store, vehicleIds, { pause, ...options } = {}) {
    const check = (ids) => changeVehicles(store, ids, (tx, vehicles) => checkService(tx, vehicles, options));
    return inChunks(vehicleIds, check, VEHICLES_AT_ONCE, pause);
}

export async function checkAllService(store) {
    const served = await store.db.selectFrom('serviceRecords').select('vehicleId').distinct().execute();
    await changeLogbooks(
        store,
        served.map(({ vehicleId }) => vehicleId),
        { pause: spareTime() },
    );
}

/** Looks at the items only when the odometer has reached one, or when the past has changed. */
export async function followDriving(tx, vehicle, { previousKm, fromTs, isQuiet }) {
    const { odometerKm, serviceDue } = vehicle.status;
    const { nextServiceKm, lastRecordAt } = serviceMemo(vehicle);
    const movesRecords = lastRecordAt != null && fromTs < lastRecordAt;
    if (movesRecords) {
        const moved = tx.db.updateTable('serviceRecords').where('vehicleId', '=', vehicle.id).where('at', '>', fromTs);
        await moved.set({ trackedKm: null }).execute();
    }
    const reachesItem = nextServiceKm != null && odometerKm >= nextServiceKm;
    if (movesRecords || reachesItem || (serviceDue > 0 && odometerKm < previousKm))
        await checkService(tx, [vehicle], { alerts: isQuiet ? 'later' : 'now' });
}
