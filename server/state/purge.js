// A deleted vehicle vanishes at once, and its history is then taken away in short steps.
import { nextStep } from '../chunks.js';

const NO_ACCOUNT = 'deleted';
const ROWS_A_STEP = 300;
// The tables that grow with the years, each with a column that tells a vehicle's rows apart.
const HISTORIES = {
    alerts: 'cause',
    points: 'key',
    pointBlocks: 'lastKey',
    checkpoints: 'key',
    trips: 'key',
    legs: 'key',
    stops: 'key',
    keptPoints: 'key',
    keptRoutes: 'id',
    commands: 'id',
    totals: 'period',
};

export async function retireVehicle({ db }, vehicle) {
    const { id } = vehicle;
    await db.updateTable('vehicles').set({ accountId: NO_ACCOUNT, deviceSerial: id }).where('id', '=', id).execute();
    await db.deleteFrom('vehicleStates').where('id', '=', id).execute();
    vehicle.isDeleted = true;
}

async function emptyTable(db, vehicleId, [table, column]) {
    const some = db.selectFrom(table).select(column).where('vehicleId', '=', vehicleId).limit(ROWS_A_STEP);
    const step = db.deleteFrom(table).where('vehicleId', '=', vehicleId).where(column, 'in', some);
    while ((await step.executeTakeFirst()).numDeletedRows > 0) await nextStep();
}

export async function purgeRetired({ db }) {
    for (const { id } of await db.selectFrom('vehicles').select('id').where('accountId', '=', NO_ACCOUNT).execute()) {
        for (const history of Object.entries(HISTORIES)) await emptyTable(db, id, history);
        await db.deleteFrom('vehicles').where('id', '=', id).execute();
    }
}
