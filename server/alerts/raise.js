import { randomUUID } from 'node:crypto';
import { DEFAULT_CHANNELS, deliveryPlan, RULE_TYPES } from '#rules/alerts.js';
import { wallClock } from '#rules/time.js';
import { peopleWhoSee } from '../access/sight.js';
import { enqueueMessage } from '../messages/outbox.js';
import { selectAlerts, toAlert } from './queries.js';

/** Names the e-mail that stands in for one person's push, so that their app can call it off. */
export const fallbackOf = (alertId, userId) => `${alertId} for ${userId}`;

function notify(tx, vehicle, row, channels, user) {
    const alert = toAlert(row, user.units);
    const plan = deliveryPlan({ type: alert.type, channels }, user);
    const when = wallClock(alert.ts, vehicle.timeZone).toISOString().slice(0, 16).replace('T', ' ');
    const message = { subject: alert.message, text: `${alert.message} (${when}, ${vehicle.timeZone})`, topic: 'alert' };
    tx.emit({ kind: 'alert', userId: user.id, alert, push: plan.push });
    if (plan.sms != null) enqueueMessage(tx, { ...message, channel: 'sms', recipient: user.phone, about: alert.id });
    if (plan.email == null) return;
    enqueueMessage(
        tx,
        {
            ...message,
            channel: 'email',
            recipient: user.email,
            about: plan.email ? fallbackOf(alert.id, user.id) : alert.id,
        },
        plan.email,
    );
}

/** Files the alerts gathered on a vehicle, where their rule is on, and tells everyone who may see it. */
export async function raiseAlerts(tx, vehicle) {
    const rules = await tx.db
        .selectFrom('alertRules')
        .select(['type', 'channels'])
        .where('vehicleId', '=', vehicle.id)
        .where('enabled', '=', 1)
        .execute();
    let users;
    for (const { type, cause, ts, details = {}, channels } of vehicle.alerts) {
        const rule = rules.find((candidate) => candidate.type === type);
        if (!rule && RULE_TYPES.includes(type)) continue;
        const filed = await tx.db
            .insertInto('alerts')
            .values({
                id: randomUUID(),
                vehicleId: vehicle.id,
                accountId: vehicle.accountId,
                cause,
                type,
                details: JSON.stringify(details),
                ts,
                read: 0,
            })
            .onConflict((clash) => clash.doNothing())
            .returning('id')
            .executeTakeFirst();
        if (!filed) continue;
        users ??= await peopleWhoSee(tx, vehicle.id);
        const row = await selectAlerts(tx).where('alerts.id', '=', filed.id).executeTakeFirst();
        for (const user of users)
            notify(tx, vehicle, row, channels ?? (rule ? JSON.parse(rule.channels) : DEFAULT_CHANNELS), user);
    }
}
