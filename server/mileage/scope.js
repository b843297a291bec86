import { compareNames } from '#rules/names.js';
import { inChunks, nextStep } from '../chunks.js';

const byName = (a, b) => compareNames(a.nickname, b.nickname);

/** The vehicles that a report's `vehicleId` (one, or several with commas between) or `groupId` asks for. */
export const reportedIds = (request) =>
    request.vehicleIds({ vehicleIds: request.query.vehicleId?.split(','), groupId: request.query.groupId });

/** Those vehicles, by name. */
export async function reportedVehicles(store, request, columns = []) {
    const all = store.db.selectFrom('vehicles').select(['id', 'nickname', ...columns]);
    // Each piece is sorted in its own step, which leaves little for the last.
    const readSorted = async (ids) => (await all.where(store.anyOf('id', ids)).execute()).sort(byName);
    const pieces = await inChunks(await reportedIds(request), readSorted, 1000);
    await nextStep();
    return pieces.sort(byName);
}
