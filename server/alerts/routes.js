import { sql } from 'kysely';
import { pageQuery } from '#rules/schemas/queries.js';
import { visibleVehicles } from '../access/sight.js';
import { newestFirst } from '../db/paging.js';
import { withdrawMessage } from '../messages/outbox.js';
import { selectAlerts, toAlert } from './queries.js';
import { fallbackOf } from './raise.js';

const IS_UNREAD = sql`read = 0`;

export function alertRoutes(api, { store }) {
    const visibleTo = (user) => visibleVehicles(store, user).select('vehicles.id');

    api.get('/alerts', { needs: 'self', schema: { querystring: pageQuery } }, async ({ user, query }) => {
        // One query an account, so that each reads its index in order and stops at the limit.
        const pages = user.accounts.map(({ id, limited }) =>
            newestFirst(
                selectAlerts(store)
                    .where('alerts.accountId', '=', id)
                    .$if(limited, (all) => all.where('alerts.vehicleId', 'in', visibleTo(user))),
                ['ts', 'alerts.id'],
                query,
            ).execute(),
        );
        const rows = (await Promise.all(pages)).flat().sort((a, b) => b.ts - a.ts || (a.id < b.id ? 1 : -1));
        return rows.slice(0, query.limit).map((row) => toAlert(row, user.units));
    });

    api.get('/alerts/unread', { needs: 'self' }, ({ user }) =>
        store.db
            .selectFrom('alerts')
            .select((eb) => eb.fn.countAll().as('count'))
            .where('vehicleId', 'in', visibleTo(user))
            .where(IS_UNREAD)
            .executeTakeFirst(),
    );

    const markRead = async (column, values) => {
        await store.db.updateTable('alerts').set({ read: 1 }).where(column, 'in', values).where(IS_UNREAD).execute();
        return {};
    };
    api.post('/alerts/read', { needs: 'self' }, ({ user }) => markRead('vehicleId', visibleTo(user)));
    api.post('/alerts/:id/read', { needs: 'self' }, ({ subject }) => markRead('id', [subject.id]));

    api.post(
        '/alerts/:id/delivered',
        { needs: 'self', quiet: true, schema: { summary: 'Confirm a push, so that no e-mail follows' } },
        async ({ user, subject }) => {
            await withdrawMessage(store, fallbackOf(subject.id, user.id));
            return {};
        },
    );
}
