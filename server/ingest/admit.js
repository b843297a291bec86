import { withBetterFix } from '#rules/points.js';
import { speedLimitOf } from '../alerts/memo.js';
import { pointsMemo, storedPoints } from '../points/points.js';
import { tripsMemo } from '../trips/memo.js';

const TOO_EARLY = 'ts is before the start of this vehicle’s history';

/** Returns the `points` that are sound and new, sorted by key, and those `rejected`, by index. */
export async function admitPoints(tx, vehicle, received, after) {
    const earliest = Math.max(after, pointsMemo(vehicle).acceptsAfter);
    const [byKey, rejected] = [new Map(), []];
    received.forEach((point, index) => {
        if (point.reason || point.ts <= earliest) return rejected.push({ index, reason: point.reason ?? TOO_EARLY });
        point.vehicleId = vehicle.id;
        point.limitKph = speedLimitOf(vehicle);
        const twin = byKey.get(point.key);
        byKey.set(point.key, twin ? (withBetterFix(twin, point) ?? twin) : point);
    });

    const maybeKnown = [...byKey.keys()].filter((key) => key <= tripsMemo(vehicle).fold.key);
    for (const stored of maybeKnown.length ? await storedPoints(tx, vehicle.id, maybeKnown) : []) {
        const better = withBetterFix(stored, byKey.get(stored.key));
        if (better) byKey.set(stored.key, better);
        else byKey.delete(stored.key);
    }
    return { points: [...byKey.values()].sort((a, b) => a.key - b.key), rejected };
}
