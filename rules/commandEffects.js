// What a confirmed command does to a vehicle's status.
import { COMMAND_TIMEOUT } from './commands.js';
import { isMoving, NO_RUN, setAlarm, setField } from './status.js';
import { MINUTE, SECOND } from './time.js';

/**
 * When a command was done, and `timeOf(field)`, the time by which its news is weighed against reports.
 * An answer in time overrides any report; a late one yields to what was reported after the command expired.
 */
function timingOf({ asOf }, { expiresAt }, now, deviceTs) {
    if (now > expiresAt) return { isLate: true, doneAt: expiresAt, timeOf: () => expiresAt };
    // Devices often cut their times to whole seconds, and their next report must still count as newer.
    const ts = deviceTs ?? now - SECOND;
    return { isLate: false, doneAt: now, timeOf: (field) => Math.max(ts, asOf[field] ?? 0) };
}

const runsByKey = (status) => status.engine === 'running' && status.runtimeEndsAt == null;

function start(draft, { isLate, doneAt, timeOf }, { runtimeMin }) {
    const { status, asOf } = draft;
    if (runsByKey(status) && isMoving(status)) return;
    setField(draft, 'engine', 'running', timeOf('engine'));
    const wasTakenOver = isLate && (asOf.driven ?? 0) >= doneAt - COMMAND_TIMEOUT;
    if (status.engine !== 'running' || wasTakenOver) return;
    status.runtimeStartedAt = doneAt;
    status.runtimeEndsAt = doneAt + runtimeMin * MINUTE;
}

function stop(draft, { timeOf }) {
    if (runsByKey(draft.status)) return;
    setField(draft, 'engine', 'off', timeOf('engine'));
    if (draft.status.engine === 'off') Object.assign(draft.status, NO_RUN);
}

function extend({ status }, timing, { minutes }) {
    if (status.runtimeEndsAt != null) status.runtimeEndsAt += minutes * MINUTE;
}

const sets = (field, value) => (draft, timing) => setField(draft, field, value, timing.timeOf(field));

const EFFECTS = {
    start,
    stop,
    extend,
    lock: sets('locked', true),
    unlock: sets('locked', false),
    trunk: sets('trunkOpen', true),
    disable: sets('starterDisabled', true),
    enable: sets('starterDisabled', false),
    arm: (draft, { timeOf }) => setAlarm(draft, 'armed', timeOf('alarm')),
    disarm: (draft, { timeOf }) => setAlarm(draft, 'disarmed', Math.max(timeOf('alarm'), timeOf('trigger'))),
};

/** Writes a command's effect to a draft `{status, asOf}`. `deviceTs` is the device's own time for it, if it gave one. */
export function applyCommand(draft, command, now, deviceTs) {
    EFFECTS[command.type]?.(draft, timingOf(draft, command, now, deviceTs), command.params);
}
