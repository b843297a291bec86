import { Refusal } from '../refusal.js';
import { printing, withStore } from './support.js';

async function rebuild(store, vehicleId) {
    const { allVehicleIds, rebuildVehicle } = await import('../trips/rebuild.js');
    const ids = (await allVehicleIds(store)).filter((id) => vehicleId === undefined || id === vehicleId);
    if (vehicleId !== undefined && ids.length === 0) throw new Refusal(`No vehicle has the id ${vehicleId}`);
    for (const id of ids) await rebuildVehicle(store, id);
    return { vehicles: ids.length };
}

export function addCommands(program) {
    const command = program
        .command('rebuild')
        .description('derive trips, stops, totals and odometers again from the points, keeping what people entered')
        .option('--vehicle <id>', 'only this vehicle');
    printing(command, ({ vehicle }) => withStore((store) => rebuild(store, vehicle)));
}
