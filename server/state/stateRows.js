// How a vehicle's live state is stored. Parsing a row costs more than judging a point, so a process may keep what it
// last committed, and uses that for as long as the row's `version` shows that no other process has written since.
import { LRUCache } from 'lru-cache';
import { nextChangeAt } from '#rules/status.js';
import { rowsByKeys } from '../db/lookUps.js';
import { packMemo, unpackMemo } from '../db/packedMemo.js';

const MOST_KEPT = 15000;
const CHANGING = ['version', 'changesAt', 'hasQueued', 'starterDisabled', 'status', 'memo'];
const STATE = { table: 'vehicleStates', columns: ['id', ...CHANGING], key: ['id'], update: CHANGING };

export function putState(tx, { id, version, hasQueued, status, memo }) {
    tx.put(STATE, {
        id,
        version,
        changesAt: nextChangeAt(status),
        hasQueued,
        starterDisabled: status.starterDisabled,
        status: JSON.stringify(status),
        memo: packMemo(memo),
    });
}

function toVehicle(row) {
    const memo = unpackMemo(row.memo);
    return {
        id: row.id,
        version: row.version,
        accountId: row.accountId,
        nickname: row.nickname,
        timeZone: row.timeZone,
        runtimeMin: row.runtimeMin,
        deviceSerial: row.deviceSerial,
        deviceKind: row.kind,
        hasIgnition: (row.kind ?? 'wired') === 'wired',
        controls: JSON.parse(row.controls),
        hasQueued: Boolean(row.hasQueued),
        status: JSON.parse(row.status),
        memo,
        asOf: memo.asOf,
        // These last for one transaction.
        shown: null,
        alerts: null,
        pending: null,
    };
}

function openStateRows(store) {
    const kept = new LRUCache({ max: MOST_KEPT });
    const states = store.db.selectFrom('vehicleStates').select(['vehicleStates.id', 'version']);
    // Locks taken in one order cannot deadlock.
    const lockVersions = rowsByKeys(store, store.locking(states.orderBy('id'), 'vehicleStates'), 'id');
    const readWhole = rowsByKeys(
        store,
        states
            .innerJoin('vehicles', 'vehicles.id', 'vehicleStates.id')
            .innerJoin('devices', 'devices.id', 'vehicles.deviceSerial')
            .select(['hasQueued', 'status', 'memo'])
            .select(['accountId', 'deviceSerial', 'nickname', 'timeZone', 'runtimeMin', 'kind', 'controls']),
        'vehicleStates.id',
    );

    return {
        /** Locks the vehicles and hands them over. They are edited in place, so only a commit may `keep` them again. */
        async take(tx, ids) {
            const [vehicles, missing] = [[], []];
            for (const { id, version } of await lockVersions(tx.db, ids)) {
                const vehicle = kept.peek(id);
                if (vehicle?.version === version) vehicles.push(vehicle);
                else missing.push(id);
                kept.delete(id);
            }
            return missing.length ? vehicles.concat((await readWhole(tx.db, missing)).map(toVehicle)) : vehicles;
        },
        keep: (vehicle) => kept.set(vehicle.id, vehicle),
    };
}

const opened = new WeakMap();

export const stateRowsOf = (store) => opened.get(store) ?? opened.set(store, openStateRows(store)).get(store);
