import { randomUUID } from 'node:crypto';
import { MINUTE } from '#rules/time.js';
import { tryLater } from '../refusal.js';
import { digest } from '../secrets.js';

const WINDOW = 15 * MINUTE;

/** Counts failed guesses. `limits` maps each subject, such as an address, to the failures it may have in 15 minutes. */
export function guessLimiter(store, limits) {
    const subjects = Object.entries(limits).map(([subject, most]) => ({ subject: digest(subject), most }));

    /** How long it is until the next guess is allowed. */
    async function wait() {
        for (const { subject, most } of subjects) {
            const blocking = await store.db
                .selectFrom('failedAttempts')
                .select('expiresAt')
                .where('subject', '=', subject)
                .where('expiresAt', '>', store.now)
                .orderBy('expiresAt', 'desc')
                .limit(1)
                .offset(most - 1)
                .executeTakeFirst();
            if (blocking) return blocking.expiresAt - store.now;
        }
        return 0;
    }

    async function check() {
        const ms = await wait();
        if (ms > 0)
            throw tryLater(
                `Too many failed attempts. Try again in ${Math.ceil(ms / MINUTE)} min.`,
                429,
                Math.ceil(ms / 1000),
            );
    }

    async function fail() {
        const expiresAt = store.now + WINDOW;
        await store.db
            .insertInto('failedAttempts')
            .values(subjects.map(({ subject }) => ({ id: randomUUID(), subject, expiresAt })))
            .execute();
    }

    return { wait, check, fail };
}
