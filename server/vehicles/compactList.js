import { toFleetTables } from '#rules/fleetTables.js';
import { compareNames } from '#rules/names.js';
import { inChunks } from '../chunks.js';
import { getVehicles } from '../state/queries.js';

/** The JSON of the app's list, in pieces. Each is in order of name, which halves a phone's work of sorting them all. */
export async function compactList(store, ids) {
    const pieces = await inChunks(ids, async (some) => {
        const vehicles = await getVehicles(store, some);
        return JSON.stringify(toFleetTables(vehicles.sort((a, b) => compareNames(a.nickname, b.nickname))));
    });
    return `[${pieces}]`;
}
