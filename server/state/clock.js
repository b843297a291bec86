// The server's clock can be wrong, and is then corrected. Neither may leave lasting harm.
import { LIVE } from '#rules/commands.js';
import { DAY, MINUTE } from '#rules/time.js';

// Devices' clocks, and other processes', may differ from this one by less.
const TOLERANCE = 6 * MINUTE;
const LONGEST_PAUSE = 7 * DAY;

// Deadlines, with the furthest ahead that each is ever set.
const DEADLINES = [
    ['outbox', 'dueAt', TOLERANCE],
    ['liveSchedules', 'nextAt', TOLERANCE],
    ['liveSchedules', 'until', LIVE.duration],
    ['liveSessions', 'expiresAt', LIVE.duration],
    ['failedAttempts', 'expiresAt', 15 * MINUTE],
];

const readMark = async ({ db }, id) =>
    (await db.selectFrom('clockMarks').select('at').where('id', '=', id).executeTakeFirst())?.at ?? null;

const setMark = ({ db, now }, id) =>
    db
        .insertInto('clockMarks')
        .values({ id, at: now })
        .onConflict((clash) => clash.column('id').doUpdateSet({ at: now }))
        .execute();

/** Notes the time once a minute. When it has gone back, what was put off to the wrong future is due now. */
export async function watchClock(store) {
    const seenAt = (await readMark(store, 'seen')) ?? 0;
    if (Math.abs(store.now - seenAt) < MINUTE) return;
    await store.write(async (tx) => {
        await setMark(tx, 'seen');
        if (seenAt < tx.now + TOLERANCE) return;
        await setMark(tx, 'setBack');
        for (const [table, column, furthest] of DEADLINES)
            await tx.db
                .updateTable(table)
                .set({ [column]: tx.now })
                .where(column, '>', tx.now + furthest)
                .execute();
    });
}

/** For a day after the clock has gone back, a device that seems to be ahead may well be right. */
export async function mayBeBehind(store) {
    await watchClock(store);
    const setBackAt = await readMark(store, 'setBack');
    return setBackAt != null && store.now - setBackAt < DAY;
}

export const noteCalendarRun = (store) => setMark(store, 'calendar');

/** Either the server was off for over a week, or its clock has leapt. */
export const mayBeAhead = async (store) =>
    store.now - ((await readMark(store, 'calendar')) ?? store.now) > LONGEST_PAUSE;

/** News dated in the future would outrank every true report until then. */
export function forgetFuture({ status, asOf }, now) {
    for (const field in asOf) if (asOf[field] > now + TOLERANCE) asOf[field] = now - TOLERANCE;
    if (status.updatedAt > now + TOLERANCE) status.updatedAt = now - TOLERANCE;
    if (status.runtimeStartedAt > now + TOLERANCE) status.runtimeEndsAt = now;
}
