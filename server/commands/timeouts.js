import { changeFleet } from '../state/change.js';
import { IS_PENDING, loadPending } from './lifecycle.js';

export async function timeOutCommands(store) {
    const late = await store.db
        .selectFrom('commands')
        .select('vehicleId')
        .where(IS_PENDING)
        .where('expiresAt', '<=', store.now)
        .execute();
    await changeFleet(store, [...new Set(late.map((row) => row.vehicleId))], loadPending);
}
