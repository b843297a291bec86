import { pageQuery } from '#rules/schemas/queries.js';
import { nextStep } from '../chunks.js';
import { newestFirst } from '../db/paging.js';
import { withdrawMessage } from '../messages/outbox.js';
import { fallbackOf } from './messages.js';
import { isShownIn, selectAlerts, shownAlerts, toAlert } from './queries.js';

const MARKED_AT_ONCE = 1000;
const COUNTED_AT_ONCE = 2000;

const unreadBy = ({ db }, user) => db.selectFrom('unreadAlerts').where('unreadAlerts.userId', '=', user.id);

const markRead = ({ db }, user, alertIds) =>
    db.deleteFrom('unreadAlerts').where('userId', '=', user.id).where('alertId', 'in', alertIds).executeTakeFirst();

/** In steps, since a large fleet's inbox that nobody reads holds hundreds of thousands. */
async function countUnread(store, user, afterId = '') {
    const some = unreadBy(store, user)
        .select('alertId')
        .where('alertId', '>', afterId)
        .orderBy('alertId')
        .limit(COUNTED_AT_ONCE);
    const stillShown = shownAlerts(store, user).select('alerts.id').whereRef('alerts.id', '=', 'alertId');
    const { marks, shown, lastId } = await store.db
        .selectFrom(some.as('unread'))
        .select(({ fn }) => [
            fn.countAll().as('marks'),
            fn.count(stillShown).as('shown'),
            fn.max('alertId').as('lastId'),
        ])
        .executeTakeFirst();
    if (marks < COUNTED_AT_ONCE) return shown;
    await nextStep();
    return shown + (await countUnread(store, user, lastId));
}

export function inboxRoutes(api, { store }) {
    api.get('/alerts', { needs: 'self', schema: { querystring: pageQuery } }, async ({ user, query }) => {
        const unreadMark = unreadBy(store, user).select('alertId').whereRef('alertId', '=', 'alerts.id');
        const alerts = selectAlerts(store).select(unreadMark.as('unread'));
        // One query an account, so that each reads its index in order and stops at the limit.
        const pages = user.accounts.map((account) =>
            newestFirst(alerts.where(isShownIn(store, user, account)), ['ts', 'alerts.id'], query).execute(),
        );
        const rows = (await Promise.all(pages)).flat().sort((a, b) => b.ts - a.ts || (a.id < b.id ? 1 : -1));
        return rows.slice(0, query.limit).map((row) => toAlert(row, user.units));
    });

    api.get('/alerts/unread', { needs: 'self' }, async ({ user }) => ({ count: await countUnread(store, user) }));

    api.post('/alerts/read', { needs: 'self' }, async ({ user }) => {
        const markSome = (tx) => markRead(tx, user, unreadBy(tx, user).select('alertId').limit(MARKED_AT_ONCE));
        while ((await store.write(markSome)).numDeletedRows >= MARKED_AT_ONCE) await nextStep();
        return {};
    });

    api.post('/alerts/:id/read', { needs: 'self' }, async ({ user, subject }) => {
        await store.write((tx) => markRead(tx, user, [subject.id]));
        return {};
    });

    api.post(
        '/alerts/:id/delivered',
        { needs: 'self', quiet: true, schema: { summary: 'Confirm a push, so that no e-mail follows' } },
        async ({ user, subject }) => {
            await store.write((tx) => withdrawMessage(tx, fallbackOf(subject.id, user.id)));
            return {};
        },
    );
}
