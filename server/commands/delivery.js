// The device's side of a command: taking it, and answering it.
import { applyCommand } from '#rules/commandEffects.js';
import { COMMAND_TIMEOUT, commandRefusal, isPending } from '#rules/commands.js';
import { holdWaitsFor, shouldAskForReport } from '#rules/starterHold.js';
import { askForReport, evidenceOf, isReportRequest } from './hold.js';
import {
    advance,
    alertIfDisableFailed,
    expireIfLate,
    isHeld,
    loadPending,
    pendingOf,
    situationOf,
} from './lifecycle.js';
import { ACCESS_LOST, forbiddenOf } from './senders.js';

const isQueued = (command) => command.state === 'queued';

/** Every rule is checked again as a command leaves, since much may have changed since it was queued. */
async function objectionTo(tx, vehicle, command) {
    // A whole fleet is located at once, and a position changes nothing.
    if (command.type === 'locate') return null;
    if ((await forbiddenOf(tx, command.userId, [command])).length) return ACCESS_LOST;
    const ofLender = isHeld(command) ? await tx.callAreas('disableLeaving', vehicle) : null;
    return ofLender ?? commandRefusal(command.type, situationOf(vehicle, tx.now), tx.now);
}

/** What the device gets for a queued command: the command, a request for the report that it waits for, or null. */
async function release(tx, vehicle, command) {
    const waitsFor = isHeld(command) && holdWaitsFor(situationOf(vehicle, tx.now), command.createdAt, tx.now);
    if (waitsFor) return shouldAskForReport(waitsFor, evidenceOf(vehicle), tx.now) ? askForReport(tx, vehicle) : null;

    const error = await objectionTo(tx, vehicle, command);
    const expiresAt = command.expiresAt ?? tx.now + COMMAND_TIMEOUT;
    advance(tx, vehicle, command, error ? { state: 'failed', error } : { state: 'sent', sentAt: tx.now, expiresAt });
    return error ? null : { id: command.id, type: command.type, params: JSON.parse(command.params), expiresAt };
}

/** Hands over what the device should do now, in order, and at most `limit`. Nothing is handed over twice. */
export async function takeCommands(tx, vehicle, limit = Infinity) {
    if (!vehicle.hasQueued) return [];
    await loadPending(tx, [vehicle]);
    const taken = [];
    for (const command of vehicle.pending.filter(isQueued)) {
        // A Start may yet be refused because someone has turned the key, so a Stop waits for its answer.
        const waitsForStart = command.type === 'stop' && pendingOf(vehicle, 'start')?.state === 'sent';
        if (waitsForStart || taken.length >= limit) break;
        const released = await release(tx, vehicle, command);
        if (released) taken.push(released);
    }
    vehicle.hasQueued = vehicle.pending.some(isQueued);
    return taken;
}

/** Records a device's answer. Returns false when the command is not one that this device could have had. */
export async function recordReply(tx, vehicle, id, { ok, error, deviceTs }) {
    if (isReportRequest(id)) return true;
    const command = await tx.db
        .selectFrom('commands')
        .selectAll()
        .where('id', '=', id)
        .where('vehicleId', '=', vehicle.id)
        .executeTakeFirst();
    if (!command || command.expiresAt == null) return false;
    const wasCalledOff = command.sentAt == null && !isPending(command) && command.state !== 'timeout';
    if (wasCalledOff) return false;
    if (command.repliedAt != null) return true;

    expireIfLate(tx, vehicle, command);
    if (ok) applyCommand(vehicle, { ...command, params: JSON.parse(command.params) }, tx.now, deviceTs);
    const isInTime = isPending(command);
    const outcome = ok
        ? { state: 'acknowledged', ackAt: tx.now }
        : { state: 'failed', error: error || 'The vehicle refused the command' };
    advance(tx, vehicle, command, { repliedAt: tx.now, ...(isInTime && outcome) });
    if (isInTime) alertIfDisableFailed(tx, vehicle, command);
    if (ok && isInTime && command.type !== 'locate') {
        vehicle.alerts.push({
            type: 'command_confirm',
            cause: command.id,
            ts: tx.now,
            details: { command: command.type },
        });
    }
    // A Stop and a held disable wait for any Start to be answered.
    if (vehicle.hasQueued) tx.emit({ kind: 'wake', vehicleId: vehicle.id });
    return true;
}
