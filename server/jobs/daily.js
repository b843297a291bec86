import { DAY } from '#rules/time.js';

const EXPIRING = ['sessions', 'passwordResets', 'failedAttempts', 'answers', 'liveSessions'];
const KEEP_ROUTINE_RECORDS = 30 * DAY;

async function tidy({ db, now }) {
    for (const table of EXPIRING) await db.deleteFrom(table).where('expiresAt', '<', now).execute();
    const before = now - KEEP_ROUTINE_RECORDS;
    await db.deleteFrom('commands').where('type', '=', 'locate').where('createdAt', '<', before).execute();
    await db
        .deleteFrom('outbox')
        .where('topic', 'in', ['alert', 'reset'])
        .where('state', '!=', 'pending')
        .where('createdAt', '<', before)
        .execute();
}

/** Does what the calendar calls for. Safe to run at any time, any number of times, from any number of processes. */
export async function runDailyJob(context, { atAnyHour = true, signal } = {}) {
    for (const area of context.areas) await area.daily?.(context, { atAnyHour, signal });
    await tidy(context.store);
}
