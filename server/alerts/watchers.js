// Each watcher looks for one kind of alert. An alert's `cause` is unique per vehicle, so none is raised twice.
import { isAfterHours } from '#rules/alerts.js';
import { followFence } from '#rules/geofences.js';
import { engineOf, hasValidFix, isHarsh } from '#rules/points.js';
import { followParked, parkingSpot } from '#rules/towing.js';
import { alertsMemo } from './memo.js';

const alertOn = (vehicle, point, type, more) =>
    vehicle.alerts.push({ type, cause: `${type} ${point.key}`, ts: point.ts, ...more });

function watchAlarm(vehicle, point) {
    const turnsTriggered =
        point.alarm === 'triggered' && vehicle.status.alarm !== 'triggered' && !(point.ts < vehicle.asOf.disarm);
    if (point.event === 'alarm' || turnsTriggered) alertOn(vehicle, point, 'alarm', { cause: `alarm ${point.ts}` });
}

function watchHarshDriving(vehicle, point) {
    if (isHarsh(point)) alertOn(vehicle, point, 'harsh', { details: { event: point.event } });
}

function watchFences(vehicle, point) {
    const memo = alertsMemo(vehicle);
    if (!hasValidFix(point) || point.ts <= memo.fencesAsOf) return;
    memo.fencesAsOf = point.ts;
    for (const fence of memo.watch.fences) {
        const { side, crossed } = followFence(fence.side, fence, point);
        fence.side = side;
        if (crossed)
            alertOn(vehicle, point, crossed, {
                cause: `${fence.id} ${point.key}`,
                details: { name: fence.name },
                channels: fence.channels,
            });
    }
}

function watchTowing(vehicle, point) {
    const { status, asOf } = vehicle;
    const memo = alertsMemo(vehicle);
    if (!vehicle.hasIgnition || point.ts < asOf.engine || point.ts < status.fixAt) return;
    if ((engineOf(point) ?? status.engine) !== 'off') {
        memo.parked = null;
        return;
    }
    if (status.engine !== 'off') memo.parked = point.trusted ? null : parkingSpot(status, point.ts);
    if (!point.trusted) return;
    const { parked, alert } = followParked(memo.parked, point, status);
    memo.parked = parked;
    if (alert) alertOn(vehicle, point, 'tow');
}

const POINT_WATCHERS = [watchAlarm, watchHarshDriving, watchFences, watchTowing];

/** Sees each new point just before the status does. */
export function watchPoint(vehicle, point) {
    for (const watch of POINT_WATCHERS) watch(vehicle, point);
}

function watchAfterHours(vehicle, points, trips) {
    const { timeZone } = vehicle;
    const memo = alertsMemo(vehicle);
    for (const { id, startTs, lastTs } of trips) {
        if (id === memo.afterHoursTripId) continue;
        const times = points.map((point) => point.ts).filter((ts) => ts >= startTs && ts <= lastTs);
        // A late ignition_on makes a trip of points that were not one when they came.
        const ts =
            times.length && [...times, lastTs].find((time) => isAfterHours(memo.watch.afterHours, time, timeZone));
        if (!ts) continue;
        memo.afterHoursTripId = id;
        vehicle.alerts.push({ type: 'after_hours', cause: `after_hours ${id}`, ts });
    }
}

/** A repair meets stretches that were reported before, perhaps with another start; those are known by their time. */
async function watchSpeeding(tx, vehicle, { from, to, point }) {
    const isWithin = (alert) => alert.type === 'speed' && alert.ts >= from && alert.ts <= to;
    const stored = tx.db
        .selectFrom('alerts')
        .select('id')
        .where('accountId', '=', vehicle.accountId)
        .where('ts', '>=', from)
        .where('ts', '<=', to);
    if (
        vehicle.alerts.some(isWithin) ||
        (await stored.where('vehicleId', '=', vehicle.id).where('type', '=', 'speed').executeTakeFirst())
    )
        return;
    alertOn(vehicle, point, 'speed', { details: { speedKph: point.speedKph, limitKph: point.limitKph } });
}

export async function watchTrips(tx, vehicle, points, { trips, speeding }) {
    if (alertsMemo(vehicle).watch.afterHours) watchAfterHours(vehicle, points, trips);
    for (const stretch of speeding) await watchSpeeding(tx, vehicle, stretch);
}

/** Judges a vehicle's new points, sorted by key, before its status takes them. `trips` are those that they touched. */
export async function watchPoints(tx, vehicle, points, trips) {
    for (const point of points) watchPoint(vehicle, point);
    await watchTrips(tx, vehicle, points, { trips, speeding: [] });
}
