// A command is queued, sent, and then acknowledged, failed or timed out. Each step runs under its vehicle's lock.
import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { COMMAND_TIMEOUT, commandParams, commandRefusal, isPending, timeoutMessage } from '#rules/commands.js';
import { doubtEngine } from '#rules/status.js';
import { Refusal } from '../refusal.js';
import { memoPart } from '../state/memo.js';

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
    return { id, vehicleId, userId, type, state, error, held: isHeld(row), createdAt, expiresAt, ackAt };
}

export function advance(tx, vehicle, command, changes) {
    Object.assign(command, changes);
    tx.put(COMMAND, command, command.id);
    tx.emit({ kind: 'command', accountId: vehicle.accountId, command: toCommand(command) });
    return command;
}

export function expireIfLate(tx, vehicle, command) {
    if (!isPending(command) || command.expiresAt == null || command.expiresAt > tx.now) return;
    // The device took this start and may have run it, so the engine is no longer known to be off.
    if (command.type === 'start' && command.state === 'sent') doubtEngine(vehicle, command.expiresAt);
    advance(tx, vehicle, command, { state: 'timeout', error: timeoutMessage(vehicle.status, tx.now) });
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

/** A vehicle as the command rules see it. Needs `loadPending`. */
export function situationOf({ status, asOf, controls, hasIgnition, pending }) {
    return {
        status,
        asOf,
        controls,
        hasIgnition,
        sent: pending.filter((command) => command.state === 'sent').map((command) => command.type),
    };
}

/** Queues a command, or returns the one of that type that is already pending. Needs `loadPending`. */
export function queueCommand(tx, vehicle, user, type) {
    const already = vehicle.pending.find((command) => command.type === type && isPending(command));
    if (already) return toCommand(already);
    const refusal = commandRefusal(type, situationOf(vehicle), tx.now);
    if (refusal) throw new Refusal(refusal);

    const command = {
        id: randomUUID(),
        vehicleId: vehicle.id,
        userId: user.id,
        position: ++commandsMemo(vehicle).commandCount,
        type,
        createdAt: tx.now,
    };
    advance(tx, vehicle, command, {
        params: JSON.stringify(commandParams(type, vehicle)),
        state: 'queued',
        expiresAt: type === 'disable' ? null : tx.now + COMMAND_TIMEOUT,
        error: null,
        sentAt: null,
        repliedAt: null,
        ackAt: null,
    });
    vehicle.hasQueued = true;
    // A whole fleet may be located at once, so those commands share their commits.
    tx.emit({ kind: 'wake', vehicleId: vehicle.id, hasCommand: type !== 'locate' });
    return toCommand(command);
}

/** Fails the pending commands that `matches` picks, and returns them. */
export async function failPending(tx, vehicle, error, matches = () => true) {
    await loadPending(tx, [vehicle]);
    const failed = vehicle.pending
        .filter(matches)
        .map((command) => advance(tx, vehicle, command, { state: 'failed', error }));
    return failed;
}
