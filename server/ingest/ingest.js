// The one way in for points, whatever protocol brought them.
import { applyPoint, isMoving, movePin } from '#rules/status.js';
import { newestFix } from '#rules/trips/fold.js';
import { isExcluded } from '#rules/trips/identity.js';
import { watchPoints } from '../alerts/watchers.js';
import { watchParking } from '../commands/hold.js';
import { followOdometer } from '../odometer/odometer.js';
import { deriveTrips } from '../trips/derive.js';
import { tripsMemo } from '../trips/memo.js';
import { admitPoints } from './admit.js';

function updateStatus(vehicle, points, stoppedAt) {
    const { status } = vehicle;
    const newest = newestFix(tripsMemo(vehicle).fold);
    for (const point of points) {
        if (point.key === newest?.key) movePin(vehicle, point, newest.previous);
        applyPoint(vehicle, point);
    }
    // A late point can vouch for newer fixes that were in doubt.
    if (newest && newest.fix.ts > (status.fixAt ?? 0)) movePin(vehicle, newest.fix, newest.previous);
    if (stoppedAt !== null && !isMoving(status)) status.stoppedAt = stoppedAt;
}

/**
 * Stores a vehicle's points, as `readPoint` gives them, that are dated after `after`, and all that follows from them.
 * Returns what the device is told.
 */
export async function ingest(tx, vehicle, received, { after = 0 } = {}) {
    const { points, rejected } = await admitPoints(tx, vehicle, received, after);
    vehicle.status.updatedAt = tx.now;

    if (points.length) {
        const { trips, stoppedAt } = await deriveTrips(tx, vehicle, points);
        // The watchers compare the points with the status before them.
        await watchPoints(
            tx,
            vehicle,
            points,
            trips.filter((trip) => !isExcluded(trip)),
        );
        watchParking(tx, vehicle, points);
        updateStatus(vehicle, points, stoppedAt);
        await followOdometer(tx, vehicle, points[0].ts);
    }
    return { accepted: points.length, duplicates: received.length - points.length - rejected.length, rejected };
}
