// Changes to a loan. Each runs under its vehicle's lock, so none can cross with a disable on its way out.
import { randomUUID } from 'node:crypto';
import { afterPayment, balanceOn, isOverdue, startSchedule, toCents } from '#rules/loans.js';
import { isFutureDate } from '#rules/time.js';
import { loadPending } from '../commands/lifecycle.js';
import { withdrawMessage } from '../messages/outbox.js';
import { refuseFields, Refusal } from '../refusal.js';
import { toPayment } from './history.js';
import { loanOf } from './queries.js';
import { cancelHold } from './starter.js';

// A payment of more instalments than this is far more likely a typing slip than a prepayment.
const MOST_INSTALLMENTS_AHEAD = 520;

export const ALREADY_FINANCED = { vehicleId: 'This vehicle already has an open loan' };

const searchTextOf = ({ borrowerName, borrowerPhone, borrowerEmail }) =>
    [borrowerName, borrowerPhone, borrowerEmail].join(' ').toLowerCase();

async function save(tx, { vehicle, lender, loan }, changes) {
    const saved = { ...loan, ...changes };
    await tx.db
        .updateTable('loans')
        .set({ ...changes, searchText: searchTextOf(saved) })
        .where('id', '=', loan.id)
        .execute();
    if (saved.nextDueDate !== loan.nextDueDate || saved.closedAt) await withdrawMessage(tx, loan.id);
    if (saved.closedAt || !isOverdue(saved, lender, lender.today))
        await cancelHold(tx, vehicle, 'the account is no longer overdue');
}

export async function openLoan(tx, vehicle, lender, { amountDue, installment, ...details }) {
    if (vehicle.accountId !== lender.id)
        throw refuseFields({ vehicleId: 'This vehicle does not belong to your organization' });
    if (await loanOf(tx, vehicle)) throw refuseFields(ALREADY_FINANCED);
    const id = randomUUID();
    const schedule = {
        ...startSchedule({ amountDue, ...details }, lender.today),
        installmentCents: toCents(installment ?? amountDue),
    };
    await tx.db
        .insertInto('loans')
        .values({ ...details, ...schedule, id, orgId: lender.id, searchText: searchTextOf(details), createdAt: tx.now })
        .execute();
    return id;
}

export function editLoan(tx, account, { amountDue, installment, ...details }) {
    const { loan, lender } = account;
    const balance = balanceOn(loan, lender.today);
    const changes = { ...details, ...balance, owedCents: amountDue == null ? balance.owedCents : toCents(amountDue) };
    if (installment != null) changes.installmentCents = toCents(installment);
    const { nextDueDate = loan.nextDueDate, frequency = loan.frequency } = details;
    if (nextDueDate !== loan.nextDueDate || frequency !== loan.frequency) {
        Object.assign(changes, startSchedule({ nextDueDate, amountDue: changes.owedCents / 100 }, lender.today));
    }
    return save(tx, account, nextDueDate === loan.nextDueDate ? changes : { ...changes, remindedStage: null });
}

export async function closeLoan(tx, account) {
    const { vehicle } = account;
    await loadPending(tx, [vehicle]);
    if (
        vehicle.status.starterDisabled ||
        vehicle.pending.some(({ type, state }) => type === 'disable' && state === 'sent')
    ) {
        throw new Refusal('Re-enable the starter before closing this loan');
    }
    await save(tx, account, { closedAt: tx.now });
    return {};
}

export async function recordPayment(tx, account, { amount, paidAt }) {
    const { loan, lender } = account;
    const cents = toCents(amount);
    if (isFutureDate(paidAt, tx.now)) throw refuseFields({ paidAt: 'Date paid must not be in the future' });
    if (cents - balanceOn(loan, lender.today).owedCents > loan.installmentCents * MOST_INSTALLMENTS_AHEAD) {
        throw refuseFields({ amount: `Amount is more than ${MOST_INSTALLMENTS_AHEAD} regular payments` });
    }
    const payment = {
        id: randomUUID(),
        loanAccountId: loan.id,
        cents,
        paidAt: paidAt ?? lender.today,
        createdAt: tx.now,
    };
    await tx.db.insertInto('payments').values(payment).execute();
    await save(tx, account, afterPayment(loan, cents, lender.today));
    return toPayment(payment);
}
