// A vehicle's geofences and alert rules, and the digest of them that each report is judged by.
import { randomUUID } from 'node:crypto';
import { DEFAULT_CHANNELS } from '#rules/alerts.js';
import { startingSide } from '#rules/geofences.js';
import { alertsMemo } from './memo.js';

export const MOST_GEOFENCES = 50;

export const toGeofence = (row) => ({
    ...row,
    onEnter: Boolean(row.onEnter),
    onExit: Boolean(row.onExit),
    channels: JSON.parse(row.channels),
});
export const geofenceRow = (fence) => ({
    ...fence,
    onEnter: Number(fence.onEnter),
    onExit: Number(fence.onExit),
    channels: JSON.stringify(fence.channels),
});

export const toRule = (row) => ({
    ...row,
    params: JSON.parse(row.params),
    channels: JSON.parse(row.channels),
    enabled: Boolean(row.enabled),
});
const ruleRow = (rule) => ({
    ...rule,
    params: JSON.stringify(rule.params ?? {}),
    channels: JSON.stringify(rule.channels),
    enabled: Number(rule.enabled),
});

export async function listGeofences({ db, anyOf }, vehicleIds) {
    return (
        await db.selectFrom('geofences').selectAll().where(anyOf('vehicleId', vehicleIds)).orderBy('name').execute()
    ).map(toGeofence);
}

export async function listRules({ db }, vehicleId) {
    return (
        await db.selectFrom('alertRules').selectAll().where('vehicleId', '=', vehicleId).orderBy('type').execute()
    ).map(toRule);
}

/** A vehicle has one rule of each type, so saving a type again replaces it. */
export async function putRule(db, vehicleId, { type, params, channels, enabled }) {
    const row = ruleRow({ type, params, channels, enabled });
    const saved = await db
        .insertInto('alertRules')
        .values({ ...row, id: randomUUID(), vehicleId })
        .onConflict((clash) => clash.columns(['vehicleId', 'type']).doUpdateSet(row))
        .returningAll()
        .executeTakeFirst();
    return toRule(saved);
}

/** Rules of other types are turned off, and keep their settings. */
export async function copyRules(db, vehicleId, rules) {
    await db.updateTable('alertRules').set({ enabled: 0 }).where('vehicleId', '=', vehicleId).execute();
    for (const rule of rules) await putRule(db, vehicleId, rule);
    return true;
}

/** Replaces the vehicle's geofence of that name, or adds one if there is room. */
export async function copyGeofence(db, vehicle, row) {
    const [vehicleId, memo] = [vehicle.id, alertsMemo(vehicle)];
    const { fences } = memo.watch;
    const namesake = fences.find(({ id }) => id === row.id) ?? fences.find(({ name }) => name === row.name);
    if (!namesake && fences.length >= MOST_GEOFENCES) return false;
    const copy = { ...row, vehicleId, id: namesake?.id ?? randomUUID() };
    await db
        .insertInto('geofences')
        .values(copy)
        .onConflict((clash) => clash.column('id').doUpdateSet(copy))
        .execute();
    return true;
}

/** Copies the setup into the vehicle's memo. A fence that kept its circle also keeps its side. */
export async function refreshWatch(tx, vehicle) {
    const [{ id, status }, memo] = [vehicle, alertsMemo(vehicle)];
    const rules = await listRules(tx, id);
    const paramsOf = (type) => rules.find((rule) => rule.type === type && rule.enabled)?.params;
    const fences = (await listGeofences(tx, [id])).map(({ vehicleId, ...fence }) => {
        const same = memo.watch.fences.find((old) =>
            ['id', 'lat', 'lon', 'radiusM'].every((field) => old[field] === fence[field]),
        );
        return { ...fence, side: same?.side ?? startingSide(fence, status) };
    });
    memo.watch = { limitKph: paramsOf('speed')?.limitKph ?? null, afterHours: paramsOf('after_hours') ?? null, fences };
}

const RULE = { table: 'alertRules', columns: ['id', 'vehicleId', 'type', 'params', 'channels', 'enabled'] };

export const putAlarmRule = (tx, vehicle) =>
    tx.put(
        RULE,
        ruleRow({ id: randomUUID(), vehicleId: vehicle.id, type: 'alarm', channels: DEFAULT_CHANNELS, enabled: true }),
    );
