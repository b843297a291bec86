// What a sender of old drives needs to know first. It names no place, since a device's secret gives no sight of them.
import { hasValidFix, lastKeyAt, MAX_BATCH, pointKey } from '#rules/points.js';
import { listReadings } from '../odometer/odometer.js';
import { readPoints } from '../points/points.js';
import { Refusal } from '../refusal.js';
import { getVehicle } from '../state/queries.js';

export async function storedWithin(store, { vehicleId }, { from, to }) {
    if (!vehicleId) throw new Refusal('The device is not linked to a vehicle. Add the vehicle in the app first.');
    const span = { after: pointKey(from) - 1, upTo: lastKeyAt(to), limit: MAX_BATCH, newestFirst: true };
    const points = await readPoints(store, vehicleId, span);
    return {
        points: points.map((point) => ({ ts: point.ts, event: point.event, hasFix: hasValidFix(point) })),
        odometerKm: (await getVehicle(store, vehicleId)).odometerKm,
        odometerAt: (await listReadings(store, vehicleId)).at(-1).at,
    };
}
