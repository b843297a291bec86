import { randomUUID } from 'node:crypto';
import { formatCents, isOverdue, toCents } from '#rules/loans.js';
import { laterOf, openingEntries, startSchedule } from '#rules/loansLedger.js';
import { loadPending, pendingOf } from '../commands/lifecycle.js';
import { startRecovery } from '../live/live.js';
import { Refusal } from '../refusal.js';
import { addEntry, billThrough, saveBook, standingOf } from './ledger.js';
import { logAction } from './log.js';

export const ALREADY_FINANCED = { vehicleId: 'This vehicle already has an open loan' };

/** The vehicle must be locked, and have no open loan. */
export async function openLoan(tx, { vehicle, lender, user }, { amountDue, installment, ...details }) {
    const loan = {
        ...details,
        ...startSchedule(details.nextDueDate, lender.today),
        id: randomUUID(),
        orgId: lender.id,
        installmentCents: toCents(installment ?? amountDue),
        createdAt: tx.now,
    };
    const book = { loan, lender, vehicle, entries: [] };
    for (const entry of openingEntries(loan, toCents(amountDue))) addEntry(tx, book, entry, user);
    await saveBook(tx, book);
    return loan.id;
}

function editable(book) {
    const { loan } = book;
    const { owedCents, nextDueDate } = standingOf(book);
    return {
        Name: loan.borrowerName,
        Phone: loan.borrowerPhone,
        'E-mail': loan.borrowerEmail ?? 'none',
        'Amount due': formatCents(owedCents),
        'Regular payment': formatCents(loan.installmentCents),
        'Due date': nextDueDate,
        Repeats: loan.frequency,
    };
}

function adjustMoney(tx, book, changes, user) {
    const { loan, lender } = book;
    const was = standingOf(book);
    const { nextDueDate = was.nextDueDate, frequency = loan.frequency } = changes;
    const cents = changes.amountDue == null ? 0 : toCents(changes.amountDue) - was.owedCents;
    const installmentCents = changes.installment == null ? loan.installmentCents : toCents(changes.installment);
    const isRescheduled = nextDueDate !== was.nextDueDate || frequency !== loan.frequency;
    if (!isRescheduled && cents === 0 && installmentCents === loan.installmentCents) return;

    // The coming payment is what staff see and edit, so it is entered before anything that it rests on changes.
    billThrough(tx, book, was.nextDueDate);
    Object.assign(loan, { installmentCents, frequency });
    const adjust = (entry) => addEntry(tx, book, { kind: 'adjustment', note: changes.reason, ...entry }, user);
    if (cents !== 0) adjust({ cents, date: laterOf(was.nextDueDate, lender.today) });
    if (!isRescheduled) return;
    adjust({ cents: 0, date: lender.today, dueDate: nextDueDate });
    Object.assign(loan, startSchedule(nextDueDate, lender.today));
}

export function editLoan(tx, book, changes, user) {
    const { amountDue, installment, nextDueDate, frequency, reason, ...borrower } = changes;
    const before = editable(book);
    Object.assign(book.loan, borrower);
    adjustMoney(tx, book, changes, user);
    const edits = Object.entries(editable(book))
        .filter(([label, value]) => value !== before[label])
        .map(([label, value]) => `${label} from ${before[label]} to ${value}`);
    if (edits.length) logAction(tx, book.loan, user, 'edit', { note: edits.join('; ') });
}

export async function closeLoan(tx, book, user) {
    const { loan, vehicle } = book;
    await loadPending(tx, [vehicle]);
    if (vehicle.status.starterDisabled || pendingOf(vehicle, 'disable')?.state === 'sent')
        throw new Refusal('Re-enable the starter before closing this loan');
    Object.assign(loan, { closedAt: tx.now, vehicleName: vehicle.nickname });
    const { fallenDueCents } = standingOf(book);
    logAction(tx, loan, user, 'close', { note: `${formatCents(fallenDueCents)} was still owed` });
    return { stillOwed: fallenDueCents / 100 };
}

export function recover(tx, { loan, lender }, user) {
    if (!isOverdue(loan, lender, lender.today)) throw new Refusal('Recovery mode is for overdue or disabled accounts');
    logAction(tx, loan, user, 'recovery');
    return startRecovery(tx, user, loan.vehicleId);
}
