// A marking is one act of a person's: trips marked, or a rule saved or deleted. What it replaced is kept, for undoing it.
import { randomUUID } from 'node:crypto';
import { DAY } from '#rules/time.js';
import { inChunks } from '../../chunks.js';
import { changeVehicles } from '../../state/change.js';
import { refreshTotalsOf } from '../../trips/totals.js';
import { ENDS, MARK } from '../tripPages.js';
import { writeMarks } from './marks.js';

const PART = { table: 'markingParts', columns: ['id', 'markingId', 'changes'] };

export const vehicleIdsOf = (trips) => [...new Set(trips.map(({ vehicleId }) => vehicleId))];

/** `ruleChanges` are `{before, after}`, with null for no rule. Returns the marking's id. */
export async function beginMarking(tx, user, ruleChanges) {
    const row = {
        id: randomUUID(),
        userId: user.id,
        ruleChanges: JSON.stringify(ruleChanges),
        expiresAt: tx.now + DAY,
    };
    await tx.db.insertInto('markings').values(row).execute();
    return row.id;
}

/** Marks trips by `decide(trip, timeZone)`, a few in each transaction, and returns how many changed. */
export async function changeMarks(store, trips, decide, markingId) {
    async function changeSome(tx, vehicles, ids) {
        const zoneOf = new Map(vehicles.map(({ id, timeZone }) => [id, timeZone]));
        const stored = await tx.db
            .selectFrom('trips')
            .select(['id', 'vehicleId', 'day', 'startTs', ...ENDS, ...MARK])
            .where(tx.anyOf('id', ids))
            .execute();
        const changes = await writeMarks(tx, stored, (trip) => decide(trip, zoneOf.get(trip.vehicleId)));
        const kept = changes.map(({ trip: { id, vehicleId, day }, ...marks }) => ({ id, vehicleId, day, ...marks }));
        await refreshTotalsOf(tx, kept);
        if (markingId && kept.length) tx.put(PART, { id: randomUUID(), markingId, changes: JSON.stringify(kept) });
        return kept.length;
    }
    const counts = await inChunks(trips, (chunk) => {
        const ids = chunk.map(({ id }) => id);
        return changeVehicles(store, vehicleIdsOf(chunk), (tx, vehicles) => changeSome(tx, vehicles, ids));
    });
    return counts.reduce((sum, count) => sum + count, 0);
}
