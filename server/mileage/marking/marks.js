import { sql } from 'kysely';
import { isSameMark, markOf } from '#rules/marking.js';
import { groupBy } from '../../groupBy.js';

/**
 * Gives each trip the mark that `decide(trip)` returns, in one statement for each distinct mark. Returns those that
 * changed as `{trip, before, after}`. The caller holds their vehicles' locks, and sees to the totals.
 */
export async function writeMarks(tx, trips, decide) {
    const changes = trips
        .map((trip) => ({ trip, before: markOf(trip), after: decide(trip) }))
        .filter(({ before, after }) => !isSameMark(before, after));
    for (const alike of groupBy(changes, ({ after }) => JSON.stringify(after)).values()) {
        const ids = alike.map(({ trip }) => trip.id);
        await tx.db.updateTable('trips').set(alike[0].after).where(tx.anyOf('id', ids)).execute();
    }
    return changes;
}

/** Idling on the spot needs no mark. */
export const WENT_SOMEWHERE = sql`("distanceKm" > 0 or "distanceUnknown" = 1)`;
