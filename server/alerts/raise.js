import { randomUUID } from 'node:crypto';
import { DEFAULT_CHANNELS, deliveryPlan, RULE_TYPES, STAFF_TYPES } from '#rules/alerts.js';
import { peopleWhoSee } from '../access/sight.js';
import { queueMessages } from './messages.js';
import { selectAlerts, toAlert } from './queries.js';
import { listRules } from './rules.js';

const ALERT = { table: 'alerts', columns: ['id', 'vehicleId', 'accountId', 'cause', 'type', 'ts', 'details'] };
const UNREAD = { table: 'unreadAlerts', columns: ['userId', 'alertId'] };

/** Takes the alerts gathered on a vehicle, and keeps those whose rule is on, each with its channels. */
async function takeWanted(tx, vehicle) {
    const rules = await listRules(tx, vehicle.id);
    return vehicle.alerts.splice(0).flatMap((found) => {
        const rule = rules.find(({ type }) => type === found.type);
        if (RULE_TYPES.includes(found.type) && !rule?.enabled) return [];
        return { ...found, channels: found.channels ?? rule?.channels ?? DEFAULT_CHANNELS };
    });
}

/** Files the alerts whose cause is new. Returns their channels, by their ids. */
async function file(tx, { id: vehicleId, accountId }, alerts) {
    const causes = alerts.map(({ cause }) => cause);
    const stored = tx.db.selectFrom('alerts').select('cause').where('vehicleId', '=', vehicleId);
    const known = new Set((await stored.where(tx.anyOf('cause', causes)).execute()).map(({ cause }) => cause));
    const channelsById = new Map();
    for (const { cause, type, ts, details = {}, channels } of alerts) {
        if (known.has(cause)) continue;
        known.add(cause);
        const id = randomUUID();
        tx.put(ALERT, { id, vehicleId, accountId, cause, type, ts, details: JSON.stringify(details) });
        channelsById.set(id, channels);
    }
    return channelsById;
}

function notify(tx, { timeZone }, row, channels, user) {
    const alert = toAlert({ ...row, unread: true }, user.units);
    const plan = deliveryPlan({ ...alert, channels }, user, tx.now);
    tx.put(UNREAD, { userId: user.id, alertId: alert.id });
    tx.emit({ kind: 'alert', userId: user.id, alert, push: plan.push });
    queueMessages(tx, { alert, user, plan, timeZone });
}

/** Files the alerts gathered on a vehicle, and tells everyone who may see them. */
export async function raiseAlerts(tx, vehicle) {
    if (vehicle.alerts.length === 0) return;
    const wanted = await takeWanted(tx, vehicle);
    if (wanted.length === 0) return;
    const channelsById = await file(tx, vehicle, wanted);
    const filed = selectAlerts(tx).where(tx.anyOf('alerts.id', [...channelsById.keys()]));
    const people = await peopleWhoSee(tx, vehicle.id);
    for (const row of await filed.orderBy('ts').execute()) {
        const readers = STAFF_TYPES.includes(row.type) ? people.filter(({ role }) => role === 'manager') : people;
        for (const user of readers) notify(tx, vehicle, row, channelsById.get(row.id), user);
    }
}
