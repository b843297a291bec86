// Alerts that one point or one trip is enough for, however late it comes.
import { isAfterHours, LASTING_ALARMS } from '#rules/alerts.js';
import { hasValidFix, isHarsh } from '#rules/points.js';
import { alertAt } from './found.js';

/** A point without a fix happened where the vehicle was last seen before it, if that is known. */
function whereabouts({ status }, point) {
    if (hasValidFix(point)) return point;
    const wasSeenBefore = status.fixAt != null && status.fixAt <= point.ts;
    return wasSeenBefore ? { ts: point.ts, lat: status.lat, lon: status.lon } : { ts: point.ts };
}

/** The status has yet to take these points, so whether the alarm is sounding is followed through them here. */
export function watchEvents(vehicle, memo, points) {
    let isTriggered = vehicle.status.alarm === 'triggered';
    for (const point of points) {
        const kind = point.alarmKind ?? undefined;
        const isSinceDisarm = point.ts >= (vehicle.asOf.disarm ?? 0);
        const turnsTriggered = point.alarm === 'triggered' && !isTriggered && isSinceDisarm;
        const isRepeat = LASTING_ALARMS.includes(kind) && kind === memo.alarmKind;
        if ((point.event === 'alarm' && !isRepeat) || turnsTriggered) {
            vehicle.alerts.push(alertAt('alarm', whereabouts(vehicle, point), { kind }));
            isTriggered ||= isSinceDisarm;
        } else if (point.alarm === 'disarmed') isTriggered = false;
        memo.alarmKind = kind;
        if (isHarsh(point)) vehicle.alerts.push(alertAt('harsh', whereabouts(vehicle, point), { event: point.event }));
    }
}

export function watchAfterHours(vehicle, memo, points, trips) {
    const isInWindow = ({ ts }) => isAfterHours(memo.watch.after_hours, ts, vehicle.timeZone);
    for (const { id, startTs, lastTs } of trips) {
        const driven = points.filter(({ ts }) => ts >= startTs && ts <= lastTs);
        if (id === memo.afterHoursTripId || driven.length === 0) continue;
        // Points that came earlier may only now have proved to be a trip, so its ends are looked at too.
        const moment = [...driven, { ts: startTs }, { ts: lastTs }].find(isInWindow);
        if (!moment) continue;
        memo.afterHoursTripId = id;
        vehicle.alerts.push({ ...alertAt('after_hours', whereabouts(vehicle, moment)), cause: `after_hours ${id}` });
    }
}
