// The way to the devices' thread and back costs more than a few points do, and pays only while other devices use the time.
const FEW = { points: 50, vehiclesASecond: 50 };

/** Returns `(vehicleIds, points) => whether this write should go to the thread`. */
export function createCrowdGauge(clock = () => performance.now()) {
    let [second, seen, wasCrowded] = [0, new Set(), false];
    const isCrowded = () => seen.size > FEW.vehiclesASecond;

    return (vehicleIds, points) => {
        const now = Math.floor(clock() / 1000);
        if (now !== second) [wasCrowded, second, seen] = [isCrowded() && now === second + 1, now, new Set()];
        if (!isCrowded()) for (const id of vehicleIds) seen.add(id);
        return wasCrowded || isCrowded() || points > FEW.points;
    };
}
