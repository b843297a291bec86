// Alerts that take several points in order. This runs for every report, so it reads nothing but the vehicle's memo.
import { followBattery } from '#rules/battery.js';
import { followFence, followStay } from '#rules/geofences.js';
import { followIdling } from '#rules/idling.js';
import { engineOf } from '#rules/points.js';
import { sightingOf } from '#rules/sightings.js';
import { followSpeeding } from '#rules/speeding.js';
import { isRemoteRun } from '#rules/status.js';
import { followParked, startParking } from '#rules/towing.js';
import { alertAt, moveSide, speedAlert } from './found.js';

/** Keeps what a rule is following under `name`, and says whether it has just fired. */
function fires(memo, name, next) {
    const isNews = next?.firedAt != null && next.firedAt !== memo[name]?.firedAt;
    memo[name] = next ?? undefined;
    return isNews;
}

function watchFences(vehicle, memo, { point, fix }) {
    const isSwitchedOff = point.event === 'ignition_off';
    for (const fence of memo.watch.fences) {
        if (fix) moveSide(vehicle, fence, followFence(fence.side, fence, fix, memo.last));
        if (fence.side.across) moveSide(vehicle, fence, followStay(fence.side, point.ts, { isSwitchedOff }));
    }
}

function watchSpeed(vehicle, memo, { point }) {
    const stretch = followSpeeding(memo.speeding, point);
    if (fires(memo, 'speeding', stretch)) vehicle.alerts.push(speedAlert(point, stretch));
}

function watchTowing(vehicle, memo, { point, fix, engine }) {
    if (engine !== 'off') memo.parked = undefined;
    else if (!memo.parked)
        memo.parked = startParking({ ts: point.ts, fix, previous: memo.last, wasRunning: memo.engine === 'running' });
    else if (fix) {
        const { parked, isTow } = followParked(memo.parked, fix);
        memo.parked = parked;
        if (isTow) vehicle.alerts.push(alertAt('tow', fix));
    }
}

function watchIdling(vehicle, memo, { point, fix, engine }) {
    const { idling } = memo.watch;
    if (!idling || engine !== 'running' || isRemoteRun(vehicle.status, point.ts)) memo.idling = undefined;
    else if (fix && fires(memo, 'idling', followIdling(memo.idling, fix, idling.minutes)))
        vehicle.alerts.push(alertAt('idling', fix, { idleMs: fix.ts - memo.idling.spot.ts }));
}

function watchBattery(vehicle, memo, { point, fix }) {
    const { ts, voltage } = point;
    const limit = memo.watch.low_battery;
    if (!limit) memo.battery = undefined;
    else if (voltage != null && fires(memo, 'battery', followBattery(memo.battery, point, limit.volts)))
        vehicle.alerts.push(alertAt('low_battery', { ...(fix ?? memo.last), ts }, { voltage }));
}

const FOLLOWERS = [watchFences, watchSpeed, watchTowing, watchIdling, watchBattery];

export function followPoint(vehicle, memo, point) {
    // An event often repeats the fix of its instant, which must not count as a second one.
    const fix = point.ts === memo.last?.ts ? null : sightingOf(point);
    const engine = vehicle.hasIgnition ? (engineOf(point) ?? memo.engine) : undefined;
    const news = { point, fix, engine };
    for (const follow of FOLLOWERS) follow(vehicle, memo, news);
    memo.last = fix ?? memo.last;
    memo.engine = engine;
}

/** A new device is fitted wherever the vehicle has got to since the old one failed, which is no tow. */
export function forgetEngine(memo) {
    memo.engine = memo.parked = memo.idling = undefined;
}
