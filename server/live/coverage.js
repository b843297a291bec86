// Which vehicles each Live session covers. A vehicle is asked for as long as any session covers it.
import { LIVE } from '#rules/commands.js';
import { lockSchedules, putSchedule } from './liveSchedule.js';

const PAIR = ['vehicleId', 'sessionId'];
const COVERAGE = { table: 'liveVehicles', columns: PAIR, key: PAIR, update: ['sessionId'] };

export const coverage = ({ db }) =>
    db.selectFrom('liveVehicles').innerJoin('liveSessions', 'liveSessions.id', 'sessionId');

export async function coveredBy(store, sessionId) {
    const rows = await coverage(store).select('vehicleId').where('sessionId', '=', sessionId).execute();
    return rows.map((row) => row.vehicleId);
}

async function deadlinesOf(tx, vehicleIds) {
    const rows = await coverage(tx)
        .select((eb) => ['vehicleId', eb.fn.max('expiresAt').as('until')])
        .where(tx.anyOf('vehicleId', vehicleIds))
        .groupBy('vehicleId')
        .execute();
    return new Map(rows.map((row) => [row.vehicleId, row.until]));
}

/** Gives the times of first requests, a millisecond apart, so that a large fleet answers evenly and not all at once. */
export function staggered(from, count) {
    const spacing = Math.min(1, LIVE.interval / count);
    let position = 0;
    return () => from + Math.floor(spacing * position++);
}

/** Brings the vehicles' schedules in line with the sessions, once they have joined one or left some. */
export async function reschedule(tx, vehicleIds, { joins, leaves, nextStart = () => tx.now } = {}) {
    const schedules = await lockSchedules(tx, vehicleIds);
    if (joins) for (const { id } of schedules) tx.put(COVERAGE, { vehicleId: id, sessionId: joins });
    if (leaves)
        await tx.db
            .deleteFrom('liveVehicles')
            .where(tx.anyOf('vehicleId', vehicleIds))
            .where(tx.anyOf('sessionId', leaves))
            .execute();
    const deadlines = await deadlinesOf(tx, vehicleIds);
    for (const { id, until: wasUntil, nextAt } of schedules) {
        const until = deadlines.get(id) ?? 0;
        const begins = wasUntil <= tx.now && until > tx.now;
        putSchedule(tx, { id, until, nextAt: begins ? Math.max(nextAt, nextStart()) : nextAt });
        if (begins) tx.emit({ kind: 'wake', vehicleId: id });
    }
}
