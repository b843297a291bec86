// Derives a vehicle's trips and stops again from its points, beside its live reports and without notifying anyone.
import { pointKey, tsOfKey } from '#rules/points.js';
import { DERIVATION, foldPoints, NO_POINTS } from '#rules/trips/fold.js';
import { inChunks, nextStep } from '../chunks.js';
import { changeVehicles } from '../state/change.js';
import { putCheckpoint } from './checkpoints.js';
import { beginChore, doChore, leaveChore, WAITING_VEHICLE } from './chores.js';
import { devicesOf, freshMemo, tripsMemo } from './memo.js';

/** Takes the place of any repair that was waiting. */
function wholeHistory(memo) {
    memo.chores = memo.chores.filter(({ kind }) => kind === 'redate');
    return { kind: 'refold', fromKey: 0, toKey: memo.fold.key, sinceTs: 0 };
}

/**
 * The vehicle's part of the memo, fit for today's rules. A state that older rules left is of no use, so new reports
 * go on from the pin while the history waits to be rebuilt.
 */
export function currentMemo(tx, vehicle) {
    const memo = tripsMemo(vehicle);
    if (memo.fold.version === DERIVATION) return memo;
    const { key } = memo.fold;
    Object.assign(memo, { ...freshMemo(), ...memo, fold: NO_POINTS, tail: [], trips: [] });
    if (key === 0) return memo;

    const { fixAt: ts, lat, lon, engine } = vehicle.status;
    const pin = ts == null ? [] : [{ key: pointKey(ts), ts, lat, lon, engine }];
    memo.fold = { ...foldPoints(NO_POINTS, pin, devicesOf(vehicle)).state, key };
    putCheckpoint(tx, vehicle.id, memo.fold);
    leaveChore(tx, vehicle, wholeHistory(memo));
    return memo;
}

/** A short history is derived again at once, unless it `canWait`, and a long one in the background. */
export async function requestRebuild(tx, vehicle, { canWait = false } = {}) {
    const memo = currentMemo(tx, vehicle);
    if (memo.fold.key > 0) await (canWait ? leaveChore : beginChore)(tx, vehicle, wholeHistory(memo));
}

/** What the former device reported keeps being read by its own kind. */
export function noteNewDevice(tx, vehicle, { formerKind }) {
    const memo = currentMemo(tx, vehicle);
    memo.formerDevices.push({ since: memo.deviceSince, kind: formerKind });
    memo.deviceSince = tsOfKey(memo.fold.key) + 1;
}

const changeIfThere = (store, id, work) => changeVehicles(store, [id], (tx, [vehicle]) => vehicle && work(tx, vehicle));

/** Returns whether the vehicle has chores left. */
const takeStep = (store, id) =>
    changeIfThere(store, id, (tx, vehicle) => {
        currentMemo(tx, vehicle);
        return doChore(tx, vehicle);
    });

/** Rebuilds one vehicle to the end. `pause` comes between its transactions. */
export async function rebuildVehicle(store, id, pause = nextStep) {
    await changeIfThere(store, id, requestRebuild);
    do await pause();
    while (await takeStep(store, id));
}

export const allVehicleIds = async ({ db }) =>
    (await db.selectFrom('vehicleStates').select('id').execute()).map(({ id }) => id);

async function queueAllIfRulesChanged(store) {
    if (await store.db.selectFrom('derivations').select('id').where('id', '=', DERIVATION).executeTakeFirst()) return;
    await inChunks(await allVehicleIds(store), (ids) =>
        store.write((tx) => ids.forEach((id) => tx.put(WAITING_VEHICLE, { id, askedAt: 0 }))),
    );
    const noting = store.db.insertInto('derivations').values({ id: DERIVATION });
    await noting.onConflict((clash) => clash.doNothing()).execute();
}

const TAKING_TURNS = 20;

/** Returns the job that works off all chores. Vehicles that asked last go first, so an upgrade delays no repair. */
export function choreRunner(store, signal) {
    let isChecked = false;
    const waiting = store.db
        .selectFrom('rebuilds')
        .innerJoin('vehicleStates', 'vehicleStates.id', 'rebuilds.id')
        .select('rebuilds.id')
        .orderBy('askedAt', 'desc')
        .limit(TAKING_TURNS);
    return async () => {
        if (!isChecked) await queueAllIfRulesChanged(store);
        isChecked = true;
        for (let turns = await waiting.execute(); turns.length > 0; turns = await waiting.execute())
            for (const { id } of turns) {
                await nextStep();
                if (signal.aborted) return;
                await takeStep(store, id);
            }
    };
}
