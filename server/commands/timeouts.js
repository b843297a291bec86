import { SERVER_CLOCK_SLACK } from '#rules/commands.js';
import { changeFleet } from '../state/change.js';
import { IS_PENDING, loadPending } from './lifecycle.js';

async function expire(tx, vehicles) {
    await loadPending(tx, vehicles);
    for (const { id, pending } of vehicles) if (pending.length) tx.emit({ kind: 'wake', vehicleId: id });
}

export async function timeOutCommands(store) {
    const pending = store.db.selectFrom('commands').select('vehicleId').where(IS_PENDING);
    const late = await pending
        .where('expiresAt', '<=', store.now)
        .unionAll(pending.where('createdAt', '>', store.now + SERVER_CLOCK_SLACK))
        .execute();
    await changeFleet(store, [...new Set(late.map((row) => row.vehicleId))], expire);
}
