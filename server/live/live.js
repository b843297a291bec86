// A Live session covers some vehicles for a time. A vehicle is asked for as long as any session covers it.
import { randomUUID } from 'node:crypto';
import { LIVE } from '#rules/commands.js';
import { inChunks } from '../chunks.js';
import { lockSchedules, putSchedule } from './liveSchedule.js';

const COVERAGE = { table: 'liveVehicles', columns: ['vehicleId', 'sessionId'] };

async function deadlinesOf(tx, vehicleIds) {
    const rows = await tx.db
        .selectFrom('liveVehicles')
        .innerJoin('liveSessions', 'liveSessions.id', 'sessionId')
        .select((eb) => ['vehicleId', eb.fn.max('expiresAt').as('until')])
        .where(tx.anyOf('vehicleId', vehicleIds))
        .groupBy('vehicleId')
        .execute();
    return new Map(rows.map((row) => [row.vehicleId, row.until]));
}

/** Brings schedules in line with the sessions, after `newSession`, if there is one, has been made to cover them. */
function reschedule(store, vehicleIds, newSession) {
    // First requests are a millisecond apart, so that a large fleet answers evenly and not all at once.
    const [startedAt, spacing] = [store.now, Math.min(1, LIVE.interval / vehicleIds.length)];
    let position = 0;
    return inChunks(vehicleIds, (ids) =>
        store.write(async (tx) => {
            const schedules = await lockSchedules(tx, ids);
            if (newSession)
                for (const { id } of schedules) tx.put(COVERAGE, { vehicleId: id, sessionId: newSession.id });
            const deadlines = await deadlinesOf(tx, ids);
            for (const { id, until: wasUntil, nextAt } of schedules) {
                const until = deadlines.get(id) ?? 0;
                const begins = wasUntil <= tx.now && until > tx.now;
                putSchedule(tx, {
                    id,
                    until,
                    nextAt: begins ? Math.max(nextAt, startedAt + Math.floor(spacing * position++)) : nextAt,
                });
                if (begins) tx.emit({ kind: 'wake', vehicleId: id });
            }
        }),
    );
}

async function setExpiry(store, { id }, expiresAt) {
    await store.db.updateTable('liveSessions').set({ expiresAt }).where('id', '=', id).execute();
    const covered = await store.db.selectFrom('liveVehicles').select('vehicleId').where('sessionId', '=', id).execute();
    await reschedule(
        store,
        covered.map((row) => row.vehicleId),
    );
    return { id, expiresAt };
}

export async function startLive(store, user, vehicleIds) {
    const session = { id: randomUUID(), expiresAt: store.now + LIVE.duration };
    await store.db
        .insertInto('liveSessions')
        .values({ ...session, userId: user.id })
        .execute();
    await reschedule(store, vehicleIds, session);
    return session;
}

export const renewLive = (store, session) => setExpiry(store, session, store.now + LIVE.duration);

export async function endLive(store, session) {
    await setExpiry(store, session, 0);
    await store.db.deleteFrom('liveSessions').where('id', '=', session.id).execute();
}
