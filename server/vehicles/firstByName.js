import TinyQueue from 'tinyqueue';
import { compareNames } from '#rules/names.js';
import { visibleVehicles } from '../access/sight.js';
import { getVehicles } from '../state/queries.js';

const byName = (a, b) => compareNames(a.nickname, b.nickname) || (a.id < b.id ? -1 : 1);

/** The vehicles that lead the user's list. Neither database puts Van 2 before Van 10, so they are picked here. */
export async function firstByName(store, user, count) {
    const lastOnTop = new TinyQueue([], (a, b) => byName(b, a));
    for (const vehicle of await visibleVehicles(store, user).select(['vehicles.id', 'nickname']).execute()) {
        if (lastOnTop.length < count || byName(vehicle, lastOnTop.peek()) < 0) lastOnTop.push(vehicle);
        if (lastOnTop.length > count) lastOnTop.pop();
    }
    const ids = lastOnTop.data.map(({ id }) => id);
    return (await getVehicles(store, ids)).sort(byName);
}
