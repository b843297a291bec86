import { DAY } from '#rules/time.js';
import { hasPointsSince } from '../points/points.js';
import { mayBeAhead, noteCalendarRun } from '../state/clock.js';

const EXPIRING = [
    'sessions',
    'passwordResets',
    'failedAttempts',
    'answers',
    'liveSessions',
    'invitations',
    'trackingLinks',
];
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

// Each of these is safe to run at any time, any number of times, from any number of processes.

/** What the calendar calls for. */
async function runCalendar(context, options) {
    for (const area of context.areas) await area.daily?.(context, options);
    await tidy(context.store);
    await noteCalendarRun(context.store);
}

/** After a leap of the clock, nothing is sent or deleted until a device agrees with it, or it has stood for a day. */
export async function runCalendarIfSure(context, options) {
    const { store, log } = context;
    const isInDoubt =
        performance.now() < DAY && (await mayBeAhead(store)) && !(await hasPointsSince(store, store.now - DAY));
    if (isInDoubt)
        log.warn('The clock is over a week past the last daily job. That job waits for a device to confirm the date.');
    else await runCalendar(context, options);
}

/** What keeps the database small. It can take hours after an upgrade, so reminders do not wait for it. */
export async function runUpkeep(context, options) {
    for (const area of context.areas) await area.upkeep?.(context, options);
    await context.store.shrink(options.signal);
}

export async function runDailyJob(context, { atAnyHour = true } = {}) {
    await runCalendar(context, { atAnyHour });
    await runUpkeep(context, {});
}
