import { isMoving, isOnline, isRemoteRun } from './status.js';
import { formatAge, MINUTE, SECOND } from './time.js';

export const CONTROLS = ['start', 'stop', 'extend', 'lock', 'unlock', 'trunk', 'arm', 'disarm'];
export const STARTER_COMMANDS = ['disable', 'enable'];
export const COMMAND_TYPES = [...CONTROLS, ...STARTER_COMMANDS, 'locate'];

export const COMMAND_TIMEOUT = 30 * SECOND;
export const RUNTIME_MIN = { least: 5, usual: 10, most: 30, extension: 5 };
export const LIVE = { interval: 10 * SECOND, duration: 10 * MINUTE };
const LOWEST_START_VOLTAGE = 11.8;
// How far the clocks of two server processes may differ.
export const SERVER_CLOCK_SLACK = 5 * SECOND;

/** What a confirmed command has done, for toasts and confirmation alerts. */
export const OUTCOMES = {
    start: 'Engine started',
    stop: 'Engine stopped',
    extend: 'Runtime extended',
    lock: 'Doors locked',
    unlock: 'Doors unlocked',
    trunk: 'Trunk opened',
    arm: 'Alarm armed',
    disarm: 'Alarm disarmed',
    disable: 'Starter disabled',
    enable: 'Starter enabled',
    locate: 'Position updated',
};

/** The `error` of a Start that was called off, which is no failure to show. */
export const CANCELLED_BY_STOP = 'Cancelled by Stop';

export const isLiveDue = ({ until, nextAt }, now) => until > now && nextAt <= now;

/** Keeping to the beat stops small delays from adding up, and a fleet's requests from bunching. */
export const nextLiveRequestAt = ({ nextAt }, now) =>
    (now - nextAt < LIVE.interval / 20 ? nextAt : now) + LIVE.interval;

export const isPending = (command) => command.state === 'queued' || command.state === 'sent';

/** A command from the future was queued while the server's clock ran ahead, and may be of any age. */
export function hasExpired({ createdAt, expiresAt }, now) {
    return (expiresAt != null && expiresAt <= now) || createdAt > now + SERVER_CLOCK_SLACK;
}

/** `notAfter` is 30 s after the person's tap. A disable has no deadline while it is held. */
export const deadlineOf = (type, notAfter, now) =>
    type === 'disable' ? null : Math.min(notAfter ?? Infinity, now + COMMAND_TIMEOUT);

export function permissionFor(type) {
    if (type === 'locate') return 'see';
    return STARTER_COMMANDS.includes(type) ? 'lend' : 'drive';
}

/** `controls` lists what a device can do; null means everything. */
export const hasControl = (controls, type) => type === 'locate' || controls == null || controls.includes(type);

function runRefusal(status, now) {
    if (isRemoteRun(status, now) && !isMoving(status)) return null;
    return status.engine === 'running'
        ? 'The vehicle is being driven; only a remote run can be changed'
        : 'No remote run is under way';
}

/** Whether a Start that the device took and has not answered may have begun a run that no driver has taken over. */
function mayHaveStarted({ status, asOf, unansweredStartAt }) {
    return unansweredStartAt != null && (asOf.driven ?? 0) < unansweredStartAt - SECOND && !isMoving(status);
}

const REFUSALS = {
    start({ status, sent }) {
        if (status.starterDisabled || sent.includes('disable')) return 'The starter is disabled';
        if (status.engine === 'running') return 'The engine is already running';
        if (isMoving(status)) return 'The vehicle is moving';
        const isLow = status.voltage != null && status.voltage < LOWEST_START_VOLTAGE;
        return isLow ? `Battery voltage is too low to start (below ${LOWEST_START_VOLTAGE} V)` : null;
    },
    stop: (situation, now) => (mayHaveStarted(situation) ? null : runRefusal(situation.status, now)),
    extend({ status }, now) {
        const total = status.runtimeEndsAt - status.runtimeStartedAt + RUNTIME_MIN.extension * MINUTE;
        return (
            runRefusal(status, now) ??
            (total > RUNTIME_MIN.most * MINUTE ? `The runtime limit is ${RUNTIME_MIN.most} min` : null)
        );
    },
    trunk: ({ status }) => (isMoving(status) ? 'The trunk cannot be opened while the vehicle is moving' : null),
};

/** Why a command may not go out, or null. `sent` names the commands that the device holds and has not answered. */
export function commandRefusal(type, { controls, sent = [], ...vehicle }, now) {
    if (!hasControl(controls, type)) return 'This device does not support that command';
    return REFUSALS[type]?.({ ...vehicle, sent }, now) ?? null;
}

export function commandParams(type, vehicle) {
    if (type === 'start') return { runtimeMin: vehicle.runtimeMin };
    return type === 'extend' ? { minutes: RUNTIME_MIN.extension } : {};
}

export function timeoutMessage(status, now) {
    if (isOnline(status, now)) return 'Vehicle did not confirm';
    return `Vehicle offline – last seen ${status.updatedAt == null ? 'never' : formatAge(now - status.updatedAt)}`;
}
