// SQLite has no NOTIFY, so the command line leaves its events in a table, where the running server finds them.
import { sql } from 'kysely';

const POLL_MS = 200;

export function createRelay(db, deliver) {
    let timer = null;
    let polling = Promise.resolve();

    async function poll() {
        const rows = await db.selectFrom('relayedEvents').selectAll().orderBy('id').execute();
        if (rows.length === 0) return;
        await db.deleteFrom('relayedEvents').where('id', '<=', rows.at(-1).id).execute();
        for (const { events } of rows) deliver(JSON.parse(events));
    }

    return {
        async send(trx, events) {
            const id = sql`(select coalesce(max(id), 0) + 1 from "relayedEvents")`;
            await trx
                .insertInto('relayedEvents')
                .values({ id, events: JSON.stringify(events) })
                .execute();
        },
        async listen() {
            // A failure here is the database's, which requests and jobs report; the next poll catches up.
            const pollAgain = () => (polling = polling.then(poll).catch(() => {}));
            timer = setInterval(pollAgain, POLL_MS).unref();
            await pollAgain();
        },
        close() {
            clearInterval(timer);
            return polling;
        },
    };
}
