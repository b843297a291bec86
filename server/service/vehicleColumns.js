// How a row of an imported file names a vehicle that has already been added.
import { squeeze } from '#rules/names.js';
import { accountVehicles } from '../spreadsheets/accountVehicles.js';
import { readSerial } from '../spreadsheets/cells.js';

export const VEHICLE_COLUMNS = {
    deviceSerial: ['Serial', 'Serial number'],
    plate: ['Plate', 'Plate number', 'License plate', 'Licence plate', 'Registration'],
    nickname: ['Vehicle'],
};
// The first of these that a row fills in decides.
const NAMES = { deviceSerial: 'serial', plate: 'plate', nickname: 'name' };

/** Returns the function that finds the one vehicle that a row means, or says why there is none. */
export async function vehicleFinder(store, accountId) {
    const byName = new Map();
    for await (const vehicle of accountVehicles(store, accountId)) {
        for (const column of Object.keys(NAMES).filter((name) => vehicle[name])) {
            const key = `${column} ${squeeze(vehicle[column])}`;
            byName.set(key, byName.has(key) ? 'several' : vehicle);
        }
    }
    return (cells) => {
        const column = Object.keys(NAMES).find((name) => cells[name]);
        if (!column) return { problem: 'Give the vehicle’s serial, plate or name' };
        const { value, problem } = column === 'deviceSerial' ? readSerial(cells[column]) : { value: cells[column] };
        if (problem) return { problem };
        const found = byName.get(`${column} ${squeeze(value)}`);
        if (found === 'several')
            return { problem: `Several vehicles have the ${NAMES[column]} ${value}; give the serial` };
        return found
            ? { value: found }
            : { problem: `None of this account’s vehicles has the ${NAMES[column]} ${value}` };
    };
}
