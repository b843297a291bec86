import { setTimeout as sleep } from 'node:timers/promises';
import { printing, withStore } from './support.js';

// A server that waits for SQLite's write lock only tries again every few milliseconds, so it needs a pause to get in.
const PAUSE_MS = 25;

async function rebuild(store, vehicleId) {
    const { allVehicleIds, rebuildVehicle } = await import('../trips/rebuild.js');
    const ids = (await allVehicleIds(store)).filter((id) => vehicleId === undefined || id === vehicleId);
    if (vehicleId !== undefined && ids.length === 0) throw new Error(`No vehicle has the id ${vehicleId}`);
    for (const id of ids) await rebuildVehicle(store, id, () => sleep(PAUSE_MS));
    return { vehicles: ids.length };
}

export function addCommands(program) {
    const command = program
        .command('rebuild')
        .description('derive trips, stops, totals and odometers again from the points, keeping what people entered')
        .option('--vehicle <id>', 'only this vehicle');
    printing(command, ({ vehicle }) => withStore((store) => rebuild(store, vehicle)));
}
