// An alert as e-mail or SMS. Naming a place can be slow, so the place and the link are added as the message leaves.
import { alertPath } from '#rules/alerts.js';
import { wallClock } from '#rules/time.js';
import { formatPlace } from '#rules/units.js';
import { peopleWhoSee } from '../access/sight.js';
import { namePlaces } from '../landmarks/naming.js';
import { enqueueMessage } from '../messages/outbox.js';
import { selectAlerts, toAlert } from './queries.js';

/** Names the e-mail that stands in for one person's push, so that their app can call it off. */
export const fallbackOf = (alertId, userId) => `${alertId} for ${userId}`;

export function queueMessages(tx, { alert, user, plan, timeZone }) {
    const when = wallClock(alert.ts, timeZone).toISOString().slice(0, 16).replace('T', ' ');
    const message = {
        topic: 'alert',
        about: alert.id,
        subject: alert.message,
        text: `${alert.message} (${when}, ${timeZone})`,
    };
    if (plan.sms != null) enqueueMessage(tx, { ...message, channel: 'sms', recipient: user.phone });
    if (plan.email == null) return;
    const about = plan.email > 0 ? fallbackOf(alert.id, user.id) : alert.id;
    enqueueMessage(tx, { ...message, channel: 'email', recipient: user.email, about }, plan.email);
}

async function whereLine(context, alert, units) {
    if (alert.lat == null) return null;
    const [place] = await namePlaces(context, [alert]);
    const coordinates = `${alert.lat.toFixed(5)}, ${alert.lon.toFixed(5)}`;
    return place ? `Where: ${formatPlace(place, units)} (${coordinates})` : `Where: ${coordinates}`;
}

/** A message that waited is dropped if its reader may no longer see the vehicle. */
export async function composeAlertMessage(context, { about, recipient, text }) {
    const { store, publicUrl } = context;
    const [alertId] = about.split(' ');
    const row = await selectAlerts(store).where('alerts.id', '=', alertId).executeTakeFirst();
    const people = row ? await peopleWhoSee(store, row.vehicleId) : [];
    const reader = people.find(({ email, phone }) => [email, phone].includes(recipient));
    if (!reader) return null;
    const alert = toAlert(row, reader.units);
    const lines = [text, await whereLine(context, alert, reader.units), publicUrl + alertPath(alert)];
    return { text: lines.filter(Boolean).join('\n') };
}
