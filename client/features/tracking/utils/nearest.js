import { distanceKm } from '#rules/geo.js';

/** Vehicles by their straight-line distance from a spot. Those without a position come last. */
export function nearestFirst(vehicles, spot, statusOf) {
    const [located, unlocated] = [[], []];
    for (const vehicle of vehicles) {
        const status = statusOf(vehicle.id);
        if (status.lat == null) unlocated.push(vehicle);
        else located.push({ vehicle, km: distanceKm(spot, status) });
    }
    return [...located.sort((a, b) => a.km - b.km).map(({ vehicle }) => vehicle), ...unlocated];
}
