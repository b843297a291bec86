import { randomUUID } from 'node:crypto';
import { failPending, isHeld, queueCommand } from '../commands/lifecycle.js';
import { Refusal } from '../refusal.js';
import { loanOf, overdueLoanOf } from './queries.js';

export async function logAction(tx, loan, user, action, commandId) {
    await tx.db
        .insertInto('loanActions')
        .values({ id: randomUUID(), loanAccountId: loan.id, action, userEmail: user.email, commandId, at: tx.now })
        .execute();
}

export const cancelHold = (tx, vehicle, why) => failPending(tx, vehicle, `Cancelled: ${why}`, isHeld);

/** Queues a disable or an enable. A disable then waits in `takeCommands` until it is safe. */
export async function queueStarterCommand(tx, vehicle, user, request) {
    const { type } = request;
    const loan = await (type === 'disable' ? overdueLoanOf : loanOf)(tx, vehicle);
    if (type === 'disable' && !loan) throw new Refusal('Only an overdue account can be disabled');
    if (type === 'enable') await cancelHold(tx, vehicle, 'the starter was re-enabled');
    const isRepeat = vehicle.pending.some((command) => command.type === type);
    const command = queueCommand(tx, vehicle, user, request);
    if (loan && !isRepeat) await logAction(tx, loan, user, type, command.id);
    return command;
}

export const objectToDisable = async (tx, vehicle) =>
    (await overdueLoanOf(tx, vehicle)) ? null : 'Cancelled: the account is no longer overdue';

export async function keepFinancedVehicle(tx, vehicle) {
    if (await loanOf(tx, vehicle)) throw new Refusal('This vehicle has an open loan. Close the loan first.');
}
