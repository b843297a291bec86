// A command is queued, sent, and then acknowledged, failed or timed out. Each step runs under its vehicle's lock.
import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import {
    CANCELLED_BY_STOP,
    COMMAND_TIMEOUT,
    commandParams,
    commandRefusal,
    deadlineOf,
    hasExpired,
    isPending,
    permissionFor,
    timeoutMessage,
} from '#rules/commands.js';
import { awaitNewReport } from '#rules/starterHold.js';
import { doubtEngine, isRemoteRun } from '#rules/status.js';
import { Refusal } from '../refusal.js';
import { memoPart } from '../state/memo.js';
import { evidenceOf } from './hold.js';

const PROGRESS = ['state', 'error', 'expiresAt', 'sentAt', 'repliedAt', 'ackAt'];
const COMMAND = {
    table: 'commands',
    columns: ['id', 'vehicleId', 'userId', 'position', 'type', 'params', 'createdAt', ...PROGRESS],
    key: ['id'],
    update: PROGRESS,
};

const commandsMemo = memoPart('commands', () => ({ commandCount: 0 }));

// Written out, so that the index of pending commands applies.
export const IS_PENDING = sql`state in ('queued', 'sent')`;

/** A disable has no deadline while it waits for the vehicle to be parked. */
export const isHeld = (command) => command.state === 'queued' && command.expiresAt == null;

export function toCommand(row) {
    const { id, vehicleId, userId, type, state, error, createdAt, expiresAt, ackAt } = row;
    const cancelledStart = type === 'stop' && state === 'acknowledged' && row.sentAt == null;
    return {
        id,
        vehicleId,
        userId,
        type,
        state,
        error,
        held: isHeld(row),
        cancelledStart,
        createdAt,
        expiresAt,
        ackAt,
    };
}

export function advance(tx, vehicle, command, changes) {
    Object.assign(command, changes);
    tx.put(COMMAND, command, command.id);
    const isForStaff = permissionFor(command.type) === 'lend';
    tx.emit({ kind: 'command', accountId: vehicle.accountId, isForStaff, command: toCommand(command) });
    return command;
}

/** A disable leaves hours or days after it was asked for, when nobody is watching for its outcome. */
export function alertIfDisableFailed(tx, vehicle, { id, type, state }) {
    if (type === 'disable' && state !== 'acknowledged')
        vehicle.alerts.push({ type: 'disable_unconfirmed', cause: id, ts: tx.now, details: {} });
}

export function expireIfLate(tx, vehicle, command) {
    if (!isPending(command) || !hasExpired(command, tx.now)) return;
    if (command.type === 'start' && command.state === 'sent') {
        // The device took this start and may have run it, so the engine is no longer known to be off.
        doubtEngine(vehicle, Math.min(command.expiresAt, tx.now));
        commandsMemo(vehicle).lostStartAt = Math.min(command.sentAt, tx.now);
    }
    advance(tx, vehicle, command, { state: 'timeout', error: timeoutMessage(vehicle.status, tx.now) });
    alertIfDisableFailed(tx, vehicle, command);
}

/** Gives each vehicle its `pending` commands, oldest first, timing out any that are late. */
export async function loadPending(tx, vehicles) {
    const byId = new Map(vehicles.map((vehicle) => [vehicle.id, Object.assign(vehicle, { pending: [] })]));
    const rows = await tx.db
        .selectFrom('commands')
        .selectAll()
        .where(tx.anyOf('vehicleId', [...byId.keys()]))
        .where(IS_PENDING)
        .execute();
    for (const command of rows.sort((a, b) => a.position - b.position)) {
        const vehicle = byId.get(command.vehicleId);
        expireIfLate(tx, vehicle, command);
        if (isPending(command)) vehicle.pending.push(command);
    }
}

export const pendingOf = (vehicle, type) =>
    vehicle.pending.find((command) => command.type === type && isPending(command));

/** When the device took a Start that it has not answered, for as long as a Stop sent behind it can last. */
function unansweredStartAt(vehicle, now) {
    const sentAt = pendingOf(vehicle, 'start')?.sentAt ?? commandsMemo(vehicle).lostStartAt;
    return sentAt != null && now - sentAt < 2 * COMMAND_TIMEOUT ? sentAt : null;
}

/** A vehicle as the command rules see it. Needs `loadPending`. */
export function situationOf(vehicle, now) {
    const { status, asOf, controls, hasIgnition, pending } = vehicle;
    return {
        status,
        asOf,
        controls,
        hasIgnition,
        evidence: evidenceOf(vehicle),
        sent: pending.filter((command) => command.state === 'sent').map((command) => command.type),
        unansweredStartAt: unansweredStartAt(vehicle, now),
    };
}

function addCommand(tx, vehicle, user, type, progress) {
    const command = {
        id: randomUUID(),
        vehicleId: vehicle.id,
        userId: user.id,
        position: ++commandsMemo(vehicle).commandCount,
        type,
        params: JSON.stringify(commandParams(type, vehicle)),
        createdAt: tx.now,
        error: null,
        sentAt: null,
        repliedAt: null,
        ackAt: null,
    };
    return advance(tx, vehicle, command, progress);
}

/** Cancels a Start that the device has not taken. Returns whether that leaves a Stop nothing to do. */
function cancelStart(tx, vehicle) {
    const start = pendingOf(vehicle, 'start');
    if (start?.state !== 'queued') return false;
    advance(tx, vehicle, start, { state: 'failed', error: CANCELLED_BY_STOP });
    return !isRemoteRun(vehicle.status, tx.now) && unansweredStartAt(vehicle, tx.now) == null;
}

/** Queues a command, or returns the one of that type that is already pending. Needs `loadPending`. */
export function queueCommand(tx, vehicle, user, { type, notAfter }) {
    const already = pendingOf(vehicle, type);
    if (already) return toCommand(already);
    const expiresAt = deadlineOf(type, notAfter, tx.now);
    if (type === 'stop' && cancelStart(tx, vehicle))
        return toCommand(addCommand(tx, vehicle, user, type, { state: 'acknowledged', ackAt: tx.now, expiresAt }));
    const refusal = commandRefusal(type, situationOf(vehicle, tx.now), tx.now);
    if (refusal) throw new Refusal(refusal);

    const command = addCommand(tx, vehicle, user, type, { state: 'queued', expiresAt });
    if (isHeld(command)) awaitNewReport(evidenceOf(vehicle));
    vehicle.hasQueued = true;
    // A whole fleet may be located at once, so those commands share their commits.
    tx.emit({ kind: 'wake', vehicleId: vehicle.id, hasCommand: type !== 'locate' });
    return toCommand(command);
}

/** Fails the pending commands that `matches` picks, and returns them. */
export async function failPending(tx, vehicle, error, matches = () => true) {
    await loadPending(tx, [vehicle]);
    return vehicle.pending.filter(matches).map((command) => advance(tx, vehicle, command, { state: 'failed', error }));
}
