// Alerts that come of hearing nothing: a device gone silent, and a vehicle that stays where its one fix across a fence was.
import { silentAt } from '#rules/attention.js';
import { followStay, stayEndsAt } from '#rules/geofences.js';
import { BACKLOG_PAUSE } from '#rules/status.js';
import { MINUTE } from '#rules/time.js';
import { changeFleet } from '../state/change.js';
import { alertAt, moveSide } from './found.js';
import { alertsMemo } from './memo.js';

const CHECK = { table: 'alertChecks', columns: ['id', 'dueAt'], key: ['id'], update: ['dueAt'] };

function offlineAt({ status, deviceKind }, { watch, silentSince }) {
    const isWatched = watch.offline && silentSince !== status.updatedAt;
    return isWatched ? silentAt(status, deviceKind, watch.offline.minutes) : Infinity;
}

const stayDueAt = ({ status }, fence) => Math.max(stayEndsAt(fence.side), status.updatedAt + BACKLOG_PAUSE);

/** A check that is already due sooner stays, and sets the next; so a report that only puts one off writes nothing. */
export function planCheck(tx, vehicle, memo) {
    const { offline, fences } = memo.watch;
    // A keep-alive ends a silence without passing through here, so a watched device always has a check to come.
    let dueAt = offline ? Math.min(offlineAt(vehicle, memo), tx.now + offline.minutes * MINUTE) : Infinity;
    for (const fence of fences) dueAt = Math.min(dueAt, stayDueAt(vehicle, fence));
    if (dueAt >= (memo.checkAt ?? Infinity)) return;
    memo.checkAt = Math.ceil(dueAt);
    tx.put(CHECK, { id: vehicle.id, dueAt: memo.checkAt }, vehicle.id);
}

function check(tx, vehicle) {
    const memo = alertsMemo(vehicle);
    const { lat, lon, updatedAt } = vehicle.status;
    for (const fence of memo.watch.fences)
        if (stayDueAt(vehicle, fence) <= tx.now) moveSide(vehicle, fence, followStay(fence.side, tx.now));
    if (offlineAt(vehicle, memo) <= tx.now) {
        memo.silentSince = updatedAt;
        vehicle.alerts.push(alertAt('offline', { ts: tx.now, lat, lon }, { silentMs: tx.now - updatedAt }));
    }
    memo.checkAt = undefined;
    planCheck(tx, vehicle, memo);
}

export async function checkSilences(store) {
    const due = await store.db.selectFrom('alertChecks').select('id').where('dueAt', '<=', store.now).execute();
    const idsOf = (rows) => rows.map(({ id }) => id);
    await changeFleet(store, idsOf(due), async (tx, vehicles) => {
        await tx.db
            .deleteFrom('alertChecks')
            .where(tx.anyOf('id', idsOf(vehicles)))
            .execute();
        for (const vehicle of vehicles) check(tx, vehicle);
    });
}
