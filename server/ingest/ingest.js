// The one way in for points, whatever protocol brought them.
import { readPoint } from '#rules/points.js';
import { applyPoint, movePin } from '#rules/status.js';
import { speedLimitOf } from '../alerts/memo.js';
import { followOdometer } from '../odometer/odometer.js';
import { deriveTrips } from '../trips/derive.js';
import { pointsMemo, storedKeys } from '../points/points.js';
import { watchPoints } from '../alerts/watchers.js';
import { watchParking } from '../commands/hold.js';
import { tripsMemo } from '../trips/memo.js';

async function newPoints(tx, vehicle, rawPoints, rejected, after) {
    const byKey = new Map();
    rawPoints.forEach((raw, index) => {
        const point = readPoint(raw, tx.now);
        const reason =
            point.reason ??
            (point.ts <= Math.max(after, pointsMemo(vehicle).acceptsAfter) &&
                'ts is before the start of this vehicle’s history');
        if (reason) rejected.push({ index, reason });
        else if (!byKey.has(point.key)) byKey.set(point.key, point);
    });
    const maybeKnown = [...byKey.keys()].filter((key) => key <= tripsMemo(vehicle).fold.key);
    if (maybeKnown.length) for (const key of await storedKeys(tx, vehicle.id, maybeKnown)) byKey.delete(key);

    const points = [...byKey.values()].sort((a, b) => a.key - b.key);
    for (const point of points) {
        point.vehicleId = vehicle.id;
        point.limitKph = speedLimitOf(vehicle);
    }
    return points;
}

/** Stores a vehicle's points and everything that follows from them. Returns what the device is told. */
export async function ingest(tx, vehicle, rawPoints, { after = 0 } = {}) {
    const rejected = [];
    const points = await newPoints(tx, vehicle, rawPoints, rejected, after);
    vehicle.status.updatedAt = tx.now;

    if (points.length) {
        const derived = await deriveTrips(tx, vehicle, points);
        await watchPoints(tx, vehicle, points, derived.trips);
        watchParking(tx, vehicle, points);
        for (const point of points) applyPoint(vehicle, point);
        // A late point can vouch for newer fixes that were in doubt.
        const { last } = tripsMemo(vehicle).fold.screen;
        if (last?.ts > vehicle.status.fixAt) movePin(vehicle, last);
        await followOdometer(tx, vehicle, points[0].ts);
    }
    return { accepted: points.length, duplicates: rawPoints.length - points.length - rejected.length, rejected };
}
