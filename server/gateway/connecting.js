import { ingest } from '../ingest/ingest.js';
import { changeVehicle } from '../state/change.js';

/** For a protocol with sessions, before any command is taken: what came earlier no longer shows the present. */
export async function noteConnection(store, { vehicleId }) {
    if (!vehicleId) return;
    await changeVehicle(store, vehicleId, async (tx, vehicle) => {
        await tx.callAreas('deviceConnected', vehicle);
        await ingest(tx, vehicle, []);
    });
}
