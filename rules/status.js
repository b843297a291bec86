import { bearing, distanceKm } from './geo.js';
import { MOVING_KPH, speedAt } from './meter.js';
import { engineOf, speedOf } from './points.js';
import { MINUTE } from './time.js';

export const OFFLINE_AFTER = 15 * MINUTE;
// Twice the interval at which a device reports: 5 min when parked, with room for slow trackers under way.
const FIX_AGES_AFTER = { moving: 2 * MINUTE, standing: 10 * MINUTE };
const HEADING_KM = 0.02;

export const UNKNOWN_STATUS = {
    engine: 'unknown',
    runtimeStartedAt: null,
    runtimeEndsAt: null,
    locked: null,
    trunkOpen: null,
    alarm: null,
    voltage: null,
    cabinTempC: null,
    lat: null,
    lon: null,
    speedKph: 0,
    heading: 0,
    online: false,
    starterDisabled: false,
    updatedAt: null,
    fixAt: null,
    stoppedAt: null,
    odometerKm: 0,
    serviceDue: 0,
};

export const isOnline = (status, now) => status.updatedAt != null && now - status.updatedAt <= OFFLINE_AFTER;
export const isMoving = (status) => status.speedKph >= MOVING_KPH;
export const isRemoteRun = (status, now) => status.runtimeEndsAt != null && status.runtimeEndsAt > now;

export function isFixOld(status, now) {
    return status.fixAt != null && now - status.fixAt > FIX_AGES_AFTER[isMoving(status) ? 'moving' : 'standing'];
}

export function activityOf(status, now) {
    if (status.alarm === 'triggered') return 'alarm';
    if (!isOnline(status, now)) return 'offline';
    if (isMoving(status)) return 'moving';
    return status.engine === 'running' ? 'idling' : 'parked';
}

/** Writes to a status what time alone has made of it. A run that is over leaves the engine unknown until it reports. */
export function settle(status, now) {
    status.online = isOnline(status, now);
    if (status.runtimeEndsAt != null && !isRemoteRun(status, now)) Object.assign(status, NO_RUN, { engine: 'unknown' });
    return status;
}

export const statusAt = (status, now) => settle({ ...status }, now);

/** When `statusAt` will next differ. */
export function nextChangeAt(status) {
    const next = Math.min(
        status.runtimeEndsAt ?? Infinity,
        status.online ? status.updatedAt + OFFLINE_AFTER + 1 : Infinity,
    );
    return next === Infinity ? null : next;
}

export const NO_RUN = { runtimeStartedAt: null, runtimeEndsAt: null };

/**
 * Writes to a draft `status`. `asOf` holds the time of each field's latest news, so that nothing late
 * moves a field backwards. Returns whether the value was taken.
 */
export function setField({ status, asOf }, field, value, ts) {
    if (value == null || ts < asOf[field]) return false;
    status[field] = value;
    asOf[field] = ts;
    return true;
}

/** Forgets that the engine is off. Only a report from `ts` on can say so again, not a buffered one from before. */
export function doubtEngine(draft, ts) {
    if (draft.status.engine !== 'running') setField(draft, 'engine', 'unknown', ts);
}

/** Triggered yields to a disarm alone, so it is weighed against the last disarm and not against the last news. */
export function setAlarm(draft, alarm, ts) {
    const { status, asOf } = draft;
    if (alarm === 'triggered') {
        if (ts < asOf.disarm) return;
        status.alarm = alarm;
        asOf.trigger = Math.max(ts, asOf.trigger ?? 0);
    } else if (alarm === 'disarmed') {
        asOf.disarm = Math.max(ts, asOf.disarm ?? 0);
        if (ts < asOf.trigger) return;
        if (!setField(draft, 'alarm', alarm, ts) && status.alarm === 'triggered') status.alarm = 'armed';
    } else if (status.alarm !== 'triggered') setField(draft, 'alarm', alarm, ts);
}

function setSpeed(draft, speed, ts) {
    const wasMoving = isMoving(draft.status);
    if (!setField(draft, 'speedKph', speed, ts)) return;
    const { status } = draft;
    if (isMoving(status)) status.stoppedAt = null;
    else if (wasMoving || status.stoppedAt == null) status.stoppedAt = ts;
}

export function movePin(draft, fix, speedKph = fix.speedKph) {
    const { status } = draft;
    if (fix.ts < status.fixAt) return;
    const previous = status.fixAt == null ? null : { lat: status.lat, lon: status.lon, ts: status.fixAt };
    const hasMoved = previous && distanceKm(previous, fix) > HEADING_KM;
    status.heading = Math.round(fix.heading ?? (hasMoved ? bearing(previous, fix) : status.heading)) % 360;
    setSpeed(draft, speedKph ?? speedAt(fix, previous), fix.ts);
    status.lat = fix.lat;
    status.lon = fix.lon;
    status.fixAt = fix.ts;
}

const PLAIN_FIELDS = ['voltage', 'cabinTempC', 'locked', 'trunkOpen', 'starterDisabled'];

export function applyPoint(draft, point) {
    const { status, asOf } = draft;
    const { ts } = point;
    asOf.report = Math.max(ts, asOf.report ?? 0);
    for (const field of PLAIN_FIELDS) setField(draft, field, point[field], ts);
    if (point.event === 'alarm' || point.alarm)
        setAlarm(draft, point.event === 'alarm' ? 'triggered' : point.alarm, ts);

    const switchesOff = point.event === 'ignition_off' || (engineOf(point) === 'off' && status.engine === 'running');
    const speedKph = speedOf(point) ?? (switchesOff ? 0 : null);
    setSpeed(draft, speedKph, ts);
    if (point.trusted) movePin(draft, point, speedKph);

    const isNews = setField(draft, 'engine', engineOf(point), ts);
    // The key in the ignition, or the car on the move, means that a driver has taken over from the remote run.
    const takenOver =
        (isNews && point.event === 'ignition_on') || (isMoving(status) && ts >= asOf.engine && point.trusted);
    if (takenOver) asOf.driven = ts;
    if (status.runtimeEndsAt != null && (status.engine === 'off' || takenOver)) Object.assign(status, NO_RUN);
}

/** The fields of `next` that differ from `previous`, or null. */
export function changedFields(previous, next) {
    let changes = null;
    for (const field in next) if (next[field] !== previous[field]) (changes ??= {})[field] = next[field];
    return changes;
}
