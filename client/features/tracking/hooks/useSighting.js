import { activityOf } from '#rules/status.js';
import { useNow } from '@/hooks/useNow';
import { useStatus, useVehicle } from '@/hooks/useVehicle';

/** A vehicle as it is, or as it was in the `past`. One rule gives its state in both. */
export function useSighting(vehicleId, past) {
    const [vehicle, present, clock] = [useVehicle(vehicleId), useStatus(vehicleId), useNow()];
    const [status, now] = past ? [past.statusOf(vehicleId), past.at] : [present, clock];
    return { vehicle, status, now, activity: activityOf(status, now, vehicle?.deviceKind) };
}
