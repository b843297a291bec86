// The device's side of a command: taking it, and answering it.
import { applyCommand, COMMAND_TIMEOUT, commandRefusal, isPending, isSafeToDisable } from '#rules/commands.js';
import { advance, expireIfLate, isHeld, loadPending, situationOf } from './lifecycle.js';

/** Every rule is checked again as a command leaves, since the vehicle may have moved on since it was queued. */
async function release(tx, vehicle, command) {
    const situation = situationOf(vehicle);
    let error = commandRefusal(command.type, situation, tx.now);
    if (isHeld(command)) {
        if (!isSafeToDisable(situation, tx.now)) return null;
        error = (await tx.callAreas('disableLeaving', vehicle)) ?? error;
    }
    const expiresAt = command.expiresAt ?? tx.now + COMMAND_TIMEOUT;
    advance(tx, vehicle, command, error ? { state: 'failed', error } : { state: 'sent', sentAt: tx.now, expiresAt });
    return error ? null : { id: command.id, type: command.type, params: JSON.parse(command.params), expiresAt };
}

/** Hands over what the device should do now, in order, and at most `limit`. Nothing is handed over twice. */
export async function takeCommands(tx, vehicle, limit = Infinity) {
    const taken = [];
    if (vehicle.hasQueued) {
        await loadPending(tx, [vehicle]);
        for (const command of vehicle.pending) {
            const released =
                command.state === 'queued' && taken.length < limit && (await release(tx, vehicle, command));
            if (released) taken.push(released);
        }
        vehicle.hasQueued = vehicle.pending.some((command) => command.state === 'queued');
    }
    return taken;
}

/** Records a device's answer. Returns false when the command is not one that this device could have had. */
export async function recordReply(tx, vehicle, id, { ok, error, deviceTs }) {
    const command = await tx.db
        .selectFrom('commands')
        .selectAll()
        .where('id', '=', id)
        .where('vehicleId', '=', vehicle.id)
        .executeTakeFirst();
    if (!command || command.expiresAt == null) return false;
    if (command.repliedAt != null) return true;

    expireIfLate(tx, vehicle, command);
    if (ok) applyCommand(vehicle, { ...command, params: JSON.parse(command.params) }, tx.now, deviceTs);
    const isInTime = isPending(command);
    const outcome = ok
        ? { state: 'acknowledged', ackAt: tx.now }
        : { state: 'failed', error: error || 'The vehicle refused the command' };
    advance(tx, vehicle, command, { repliedAt: tx.now, ...(isInTime && outcome) });
    if (ok && isInTime && command.type !== 'locate') {
        vehicle.alerts.push({
            type: 'command_confirm',
            cause: command.id,
            ts: tx.now,
            details: { command: command.type },
        });
    }
    // A held disable waits for any start to be answered.
    if (vehicle.hasQueued) tx.emit({ kind: 'wake', vehicleId: vehicle.id });
    return true;
}
