import { watchAfterHours, watchEvents } from './eventWatchers.js';
import { followPoint } from './followers.js';
import { watchLatePoints } from './latePoints.js';
import { alertsMemo } from './memo.js';
import { planCheck } from './silences.js';

/** Judges a vehicle's new points, sorted by key, before its status takes them. `trips` are those that they touched. */
export async function watchPoints(tx, vehicle, points, trips) {
    const memo = alertsMemo(vehicle);
    watchEvents(vehicle, memo, points);
    if (memo.watch.after_hours) watchAfterHours(vehicle, memo, points, trips);

    const judgedTo = vehicle.asOf.judged ?? 0;
    const late = [];
    for (const point of points) {
        if (point.ts < judgedTo) late.push(point);
        else followPoint(vehicle, memo, point);
    }
    vehicle.asOf.judged = Math.max(judgedTo, points.at(-1).ts);
    if (late.length) await watchLatePoints(tx, vehicle, memo.watch, late);
    planCheck(tx, vehicle, memo);
}
