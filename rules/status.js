import { isReachable } from './fixes.js';
import { bearing, distanceKm } from './geo.js';
import { engineOf, hasValidFix, speedOf } from './points.js';
import { MINUTE, SECOND } from './time.js';
import { DRIVING_KPH, isSamePlace, MOVING_KPH, OFF_BELIEVED_AFTER, readHop, SILENCE } from './trips/hops.js';

export const OFFLINE_AFTER = 15 * MINUTE;
// A device that is sending its backlog, a point at a time, has more to say.
export const BACKLOG_PAUSE = 5 * SECOND;
// Twice the interval at which a device reports: 5 min when parked, with room for slow trackers under way.
const FIX_AGES_AFTER = { moving: 2 * MINUTE, standing: 10 * MINUTE };
const HEADING_KM = 0.02;
// A phone that reports by distance sends no fix once it stands, so its last is of a car that is pulling up.
const PULLING_UP_KPH = 40;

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
    accuracyM: null,
    // The time of the speed, when it came without a believed fix.
    speedAt: null,
    stoppedAt: null,
    runningAt: null,
    odometerKm: 0,
    serviceDue: 0,
};

export const isOnline = (status, now) => status.updatedAt != null && now - status.updatedAt <= OFFLINE_AFTER;
export const isMoving = (status) => status.speedKph >= MOVING_KPH;
export const isRemoteRun = (status, now) => status.runtimeEndsAt != null && status.runtimeEndsAt > now;

export function isFixOld(status, now) {
    return status.fixAt != null && now - status.fixAt > FIX_AGES_AFTER[isMoving(status) ? 'moving' : 'standing'];
}

const speedTs = (status) => status.speedAt ?? status.fixAt ?? status.updatedAt;
const speedLapsesAt = (status) => speedTs(status) + (status.engine === 'off' ? OFF_BELIEVED_AFTER : SILENCE);

/** What a vehicle is doing, now or at the past time that its status is of. A phone sleeps once it has stopped. */
export function activityOf(status, now, deviceKind = null) {
    if (status.alarm === 'triggered') return 'alarm';
    if (!isOnline(status, now)) {
        const hasStopped = isMoving(status) ? status.speedKph <= PULLING_UP_KPH : status.stoppedAt != null;
        return deviceKind === 'phone' && hasStopped ? 'parked' : 'offline';
    }
    if (isMoving(status) && now < speedLapsesAt(status)) return 'moving';
    return status.engine === 'running' ? 'idling' : 'parked';
}

/** Writes to a status what time alone has made of it. A run that is over leaves the engine unknown until it reports. */
export function settle(status, now) {
    status.online = isOnline(status, now);
    if (status.runtimeEndsAt != null && !isRemoteRun(status, now)) Object.assign(status, NO_RUN, { engine: 'unknown' });
    if (isMoving(status) && now >= speedLapsesAt(status)) {
        if (status.speedKph <= PULLING_UP_KPH || status.engine === 'off') status.stoppedAt = speedTs(status);
        status.speedKph = 0;
    }
    return status;
}

export const statusAt = (status, now) => settle({ ...status }, now);

/** When `statusAt` will next differ. */
export function nextChangeAt(status) {
    const next = Math.min(
        status.runtimeEndsAt ?? Infinity,
        status.online ? status.updatedAt + OFFLINE_AFTER + 1 : Infinity,
        isMoving(status) ? speedLapsesAt(status) : Infinity,
    );
    return next === Infinity ? null : next;
}

export const NO_RUN = { runtimeStartedAt: null, runtimeEndsAt: null };

/**
 * Writes to a draft `status`. `asOf` holds the time of each field's latest news, so that nothing late
 * moves a field backwards. Returns whether the value was taken.
 */
export function setField({ status, asOf }, field, value, ts) {
    if (value == null || ts < (asOf[field] ?? 0)) return false;
    if (field === 'engine' && value !== status.engine) status.runningAt = value === 'running' ? ts : null;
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
        if (ts < (asOf.disarm ?? 0)) return;
        status.alarm = alarm;
        asOf.trigger = Math.max(ts, asOf.trigger ?? 0);
    } else if (alarm === 'disarmed') {
        asOf.disarm = Math.max(ts, asOf.disarm ?? 0);
        if (ts < (asOf.trigger ?? 0)) return;
        if (!setField(draft, 'alarm', alarm, ts) && status.alarm === 'triggered') status.alarm = 'armed';
    } else if (status.alarm !== 'triggered') setField(draft, 'alarm', alarm, ts);
}

/** Whether anything has ever said what the `engine` or the `alarm` was doing. */
export const hasHeardOf = (asOf, field) =>
    (field === 'alarm' ? [field, 'trigger', 'disarm'] : [field]).some((news) => news in asOf);

/** Whether a device has just sent something from well before now. */
export const isSendingBacklog = ({ status, asOf }, now) =>
    Math.abs(now - status.updatedAt) < BACKLOG_PAUSE && now - asOf.report >= SILENCE;

function setSpeed(draft, speedKph, ts) {
    const { status } = draft;
    const wasMoving = isMoving(status);
    if (!setField(draft, 'speedKph', speedKph, ts)) return;
    status.speedAt = isMoving(status) && ts !== status.fixAt ? ts : null;
    if (isMoving(status)) status.stoppedAt = null;
    else if (wasMoving || status.stoppedAt == null) status.stoppedAt = ts;
}

/** The key in the ignition, or the car on the move, means that a driver has taken over from any remote run. */
function noteDriver({ status, asOf }, ts) {
    if (ts < (asOf.engine ?? 0)) return;
    asOf.driven = ts;
    if (status.runtimeEndsAt != null) Object.assign(status, NO_RUN);
}

function headingAt(fix, previous, speedKph) {
    if (fix.heading != null && speedKph === (fix.speedKph ?? speedKph)) return fix.heading;
    const hasMoved = previous && distanceKm(previous, fix) > (speedKph >= DRIVING_KPH ? 0 : HEADING_KM);
    return hasMoved ? bearing(previous, fix) : null;
}

/** Takes the newest believed fix, given the one before it. */
export function movePin(draft, fix, before) {
    const { status } = draft;
    if (fix.ts < (status.fixAt ?? 0)) return;
    const previous = before && isReachable(before, fix) ? before : null;
    const isParked = engineOf(fix) === 'off' && (!previous || isSamePlace(previous, fix));
    const believedKph = previous ? readHop(previous, fix).speedKph : (fix.speedKph ?? 0);
    const speedKph = isParked && believedKph < PULLING_UP_KPH ? 0 : believedKph;
    status.heading = Math.round(headingAt(fix, previous, speedKph) ?? status.heading) % 360;
    status.lat = fix.lat;
    status.lon = fix.lon;
    status.fixAt = fix.ts;
    status.accuracyM = fix.accuracyM ?? null;
    setSpeed(draft, speedKph, fix.ts);
}

const PLAIN_FIELDS = ['voltage', 'cabinTempC', 'locked', 'trunkOpen', 'starterDisabled'];

/** Takes all that a point says but its position. */
export function applyPoint(draft, point) {
    const { status, asOf } = draft;
    const { ts } = point;
    asOf.report = Math.max(ts, asOf.report ?? 0);
    const [engine, speedKph] = [engineOf(point), speedOf(point)];
    for (const field of PLAIN_FIELDS) setField(draft, field, point[field], ts);
    if (point.event === 'alarm' || point.alarm)
        setAlarm(draft, point.event === 'alarm' ? 'triggered' : point.alarm, ts);

    const isSeenDriving = hasValidFix(point) && (speedKph ?? 0) >= DRIVING_KPH;
    const isPastPin = ts > (status.fixAt ?? 0);
    const switchesOff = point.event === 'ignition_off' || status.engine === 'running';
    if (engine === 'off' && (switchesOff || isPastPin) && !isSeenDriving) setSpeed(draft, 0, ts);
    else if (isPastPin) setSpeed(draft, speedKph, ts);

    setField(draft, 'engine', engine, ts);
    if (point.event === 'ignition_on' || (point.trusted && isMoving(status))) noteDriver(draft, ts);
    if (status.runtimeEndsAt != null && status.engine === 'off') Object.assign(status, NO_RUN);
}

/** The fields of `next` that differ from `previous`, or null. */
export function changedFields(previous, next) {
    let changes = null;
    for (const field in next) if (next[field] !== previous[field]) (changes ??= {})[field] = next[field];
    return changes;
}
