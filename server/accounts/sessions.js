import { DAY } from '#rules/time.js';
import { digest, newSecret } from '../secrets.js';

export const SESSION_LIFETIME = 90 * DAY;

export async function startSession(store, user) {
    const token = newSecret();
    await store.db
        .insertInto('sessions')
        .values({ id: digest(token), userId: user.id, expiresAt: store.now + SESSION_LIFETIME })
        .execute();
    return { token, user };
}

/** Ends one session, or all of a user's, and closes their event streams. */
export async function endSessions(tx, userId, sessionId) {
    await tx.db
        .deleteFrom('sessions')
        .where('userId', '=', userId)
        .$if(Boolean(sessionId), (query) => query.where('id', '=', sessionId))
        .execute();
    tx.emit({ kind: 'access', userId, sessionId });
}
