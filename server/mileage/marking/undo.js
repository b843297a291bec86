import { isSameMark, markOf } from '#rules/marking.js';
import { vehicleIdsFor } from '../../access/sight.js';
import { inChunks, nextStep } from '../../chunks.js';
import { Refusal } from '../../refusal.js';
import { changeMarks, vehicleIdsOf } from './markings.js';
import { unmarkByRules } from './ruleHistory.js';
import { requireRuleAccess, restoreRules } from './rules.js';

async function undoPart(store, user, partId) {
    const part = await store.db
        .selectFrom('markingParts')
        .select('changes')
        .where('id', '=', partId)
        .executeTakeFirst();
    // Another window may be undoing the same marking.
    const changes = part ? JSON.parse(part.changes) : [];
    await vehicleIdsFor(store, user, 'drive', { vehicleIds: vehicleIdsOf(changes) });
    const changeOf = new Map(changes.map((change) => [change.id, change]));
    return changeMarks(store, changes, (trip) => {
        const { before, after } = changeOf.get(trip.id);
        return isSameMark(trip, after) ? before : markOf(trip);
    });
}

/** Puts back what a marking replaced, except where something else has been done since. */
export async function undoMarking(store, user, id) {
    const own = store.db.selectFrom('markings').selectAll().where('userId', '=', user.id);
    const marking = await own.where('id', '=', id).executeTakeFirst();
    if (!marking) throw new Refusal('This has been undone already, or is over a day old');
    const ruleChanges = JSON.parse(marking.ruleChanges);
    for (const rule of ruleChanges.flatMap(Object.values)) if (rule) await requireRuleAccess(store, user, rule);
    const reversed = await store.write((tx) => restoreRules(tx, ruleChanges));

    let marked = 0;
    for (const part of await store.db.selectFrom('markingParts').select('id').where('markingId', '=', id).execute()) {
        await nextStep();
        marked += await undoPart(store, user, part.id);
    }
    // A rule that was added may have marked more trips since.
    marked += await unmarkByRules(
        store,
        reversed.filter(({ before }) => !before).map(({ after }) => after),
    );
    await forget(store, id);
    return { marked };
}

const forget = (store, id) => store.write((tx) => tx.db.deleteFrom('markings').where('id', '=', id).execute());

export async function forgetOldMarkings(store) {
    const old = await store.db.selectFrom('markings').select('id').where('expiresAt', '<', store.now).execute();
    await inChunks(old, ([{ id }]) => forget(store, id), 1);
}
