import { squeeze } from '#rules/names.js';
import { notFound } from '../refusal.js';
import { accountVehicles } from '../spreadsheets/accountVehicles.js';

const nameOf = (cells) => cells.vehicle ?? cells.plate;

/**
 * Returns the reader of a row's vehicle: the one with its plate, or else its name. Other apps have their own names for
 * vehicles, so a file that speaks of only one is about the `chosenId`, or about the account's only vehicle.
 */
export async function vehicleFinder(store, accountId, chosenId, rows) {
    const [all, known] = [[], new Map()];
    const keysOf = (plate, name) =>
        [plate && `plate ${squeeze(plate)}`, name && `name ${squeeze(name)}`].filter(Boolean);
    for await (const vehicle of accountVehicles(store, accountId)) {
        all.push(vehicle);
        for (const key of keysOf(vehicle.plate, vehicle.nickname)) known.set(key, known.has(key) ? null : vehicle);
    }
    const chosen = all.find(({ id }) => (chosenId ? id === chosenId : all.length === 1));
    if (chosenId && !chosen) throw notFound();
    const isOfOne = new Set(rows.map(({ cells }) => nameOf(cells)?.toLowerCase()).filter(Boolean)).size <= 1;

    return (cells) => {
        const named = keysOf(cells.plate, cells.vehicle)
            .map((key) => known.get(key))
            .find(Boolean);
        if (named) return { value: named };
        if (isOfOne) return chosen ? { value: chosen } : { problem: 'choose the one that made these trips' };
        if (!nameOf(cells)) return { problem: 'the file has several, and this row names none' };
        return { problem: `${nameOf(cells)} is not the name or plate of exactly one of yours` };
    };
}
