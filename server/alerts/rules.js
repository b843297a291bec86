import { randomUUID } from 'node:crypto';
import { DEFAULT_CHANNELS } from '#rules/alerts.js';

const SETTINGS = ['params', 'channels', 'enabled'];
const RULE = {
    table: 'alertRules',
    columns: ['id', 'vehicleId', 'type', ...SETTINGS],
    key: ['vehicleId', 'type'],
    update: SETTINGS,
};

const toRule = (row) => ({
    ...row,
    params: JSON.parse(row.params),
    channels: JSON.parse(row.channels),
    enabled: Boolean(row.enabled),
});

export async function listRules({ db }, vehicleId) {
    const query = db.selectFrom('alertRules').selectAll().where('vehicleId', '=', vehicleId);
    return (await query.orderBy('type').execute()).map(toRule);
}

/** A vehicle has one rule of each type, so saving a type again replaces it and keeps its id. */
export function putRule(tx, vehicleId, { type, params, channels, enabled }) {
    tx.put(RULE, {
        id: randomUUID(),
        vehicleId,
        type,
        params: JSON.stringify(params ?? {}),
        channels: JSON.stringify(channels),
        enabled,
    });
}

export const putAlarmRule = (tx, vehicle) =>
    putRule(tx, vehicle.id, { type: 'alarm', channels: DEFAULT_CHANNELS, enabled: true });

/** Rules of other types are turned off, and keep their settings. */
export async function copyRules(tx, vehicle, rules) {
    await tx.db.updateTable('alertRules').set({ enabled: 0 }).where('vehicleId', '=', vehicle.id).execute();
    for (const rule of rules) putRule(tx, vehicle.id, rule);
    return rules;
}
