import { randomUUID } from 'node:crypto';
import { DEFAULT_CHANNELS, deliveryPlan, RULE_TYPES, STAFF_TYPES } from '#rules/alerts.js';
import { peopleWhoSee } from '../access/sight.js';
import { queueMessages } from './messages.js';
import { selectAlerts, toAlert } from './queries.js';
import { listRules } from './rules.js';

const UNREAD = { table: 'unreadAlerts', columns: ['userId', 'alertId'] };

/** Returns the alert's row, or nothing when its cause has been filed before. */
async function file(tx, { id: vehicleId, accountId }, { type, cause, ts, details = {} }) {
    const filed = await tx.db
        .insertInto('alerts')
        .values({ id: randomUUID(), vehicleId, accountId, cause, type, ts, details: JSON.stringify(details) })
        .onConflict((clash) => clash.doNothing())
        .returning('id')
        .executeTakeFirst();
    return filed && selectAlerts(tx).where('alerts.id', '=', filed.id).executeTakeFirst();
}

function notify(tx, { timeZone }, row, channels, user) {
    const alert = toAlert({ ...row, unread: true }, user.units);
    const plan = deliveryPlan({ ...alert, channels }, user, tx.now);
    tx.put(UNREAD, { userId: user.id, alertId: alert.id });
    tx.emit({ kind: 'alert', userId: user.id, alert, push: plan.push });
    queueMessages(tx, { alert, user, plan, timeZone });
}

/** Files the alerts gathered on a vehicle, where their rule is on, and tells everyone who may see them. */
export async function raiseAlerts(tx, vehicle) {
    if (vehicle.alerts.length === 0) return;
    const rules = await listRules(tx, vehicle.id);
    let people;
    for (const found of vehicle.alerts.splice(0)) {
        const rule = rules.find(({ type }) => type === found.type);
        if (RULE_TYPES.includes(found.type) && !rule?.enabled) continue;
        const row = await file(tx, vehicle, found);
        if (!row) continue;
        people ??= await peopleWhoSee(tx, vehicle.id);
        const readers = STAFF_TYPES.includes(found.type) ? people.filter(({ role }) => role === 'manager') : people;
        for (const user of readers)
            notify(tx, vehicle, row, found.channels ?? rule?.channels ?? DEFAULT_CHANNELS, user);
    }
}
