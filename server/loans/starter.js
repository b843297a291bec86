import { holdWaitsFor, standsLongEnoughAt } from '#rules/starterHold.js';
import { failPending, isHeld, loadPending, pendingOf, queueCommand, situationOf } from '../commands/lifecycle.js';
import { Refusal } from '../refusal.js';
import { changeVehicle } from '../state/change.js';
import { logAction } from './log.js';
import { loanOf, overdueLoanOf } from './queries.js';

export const cancelHold = (tx, vehicle, why) => failPending(tx, vehicle, `Cancelled: ${why}`, isHeld);

export async function cancelHoldByStaff(tx, { vehicle, loan }, user) {
    const cancelled = await cancelHold(tx, vehicle, `by ${user.email}`);
    if (cancelled.length === 0) throw new Refusal('No disable is being held');
    logAction(tx, loan, user, 'cancel');
}

/** What a vehicle's held disable waits for. */
export function describeHold(store, vehicleId) {
    return changeVehicle(store, vehicleId, async (tx, vehicle) => {
        await loadPending(tx, [vehicle]);
        const held = vehicle.pending.find(isHeld);
        if (!held) return { disableHeld: false };
        const situation = situationOf(vehicle, tx.now);
        // With nothing else in its way, it waits for the device to ask for it.
        const waitsFor = holdWaitsFor(situation, held.createdAt, tx.now) ?? 'contact';
        const earliestAt = waitsFor === 'standing' ? standsLongEnoughAt(situation.evidence) : null;
        return { hasIgnition: vehicle.hasIgnition, hold: { waitsFor, requestedAt: held.createdAt, earliestAt } };
    });
}

/** Queues a disable or an enable. A disable then waits in `takeCommands` until it is safe. */
export async function queueStarterCommand(tx, vehicle, user, request) {
    const { type } = request;
    const loan = await (type === 'disable' ? overdueLoanOf : loanOf)(tx, vehicle);
    if (type === 'disable' && !loan) throw new Refusal('Only an overdue account can be disabled');
    if (type === 'enable') await cancelHold(tx, vehicle, 'the starter was re-enabled');
    const isRepeat = Boolean(pendingOf(vehicle, type));
    const command = queueCommand(tx, vehicle, user, request);
    if (loan && !isRepeat) logAction(tx, loan, user, type, { commandId: command.id });
    return command;
}

export const objectToDisable = async (tx, vehicle) =>
    (await overdueLoanOf(tx, vehicle)) ? null : 'Cancelled: the account is no longer overdue';

export async function keepFinancedVehicle(tx, vehicle) {
    if (await loanOf(tx, vehicle)) throw new Refusal('This vehicle has an open loan. Close the loan first.');
}

export async function logReplacedDevice(tx, vehicle, { user, wasDisabled }) {
    const loan = await loanOf(tx, vehicle);
    if (loan)
        logAction(tx, loan, user, 'device', { note: wasDisabled ? 'The old one had disabled the starter' : null });
}
