import { formatCents, toCents } from '#rules/loans.js';
import { paymentDoubt } from '#rules/loansLedger.js';
import { refuseFields, Refusal } from '../refusal.js';
import { addEntry, standingOf } from './ledger.js';

// Ten years of weekly payments.
const MOST_INSTALLMENTS_AHEAD = 520;

const paymentsIn = (entries) => entries.filter(({ kind }) => kind === 'payment');
const voidOf = (entries, id) => entries.find(({ voids }) => voids === id);

function toPayment({ id, loanId, cents, date, userEmail, createdAt }, entries) {
    const voiding = voidOf(entries, id);
    return {
        id,
        loanAccountId: loanId,
        amount: -cents / 100,
        paidAt: date,
        userEmail,
        createdAt,
        void: Boolean(voiding),
        voidedAt: voiding?.createdAt ?? null,
        voidedBy: voiding?.userEmail ?? null,
        voidReason: voiding?.note ?? null,
    };
}

export const listPayments = (entries) =>
    paymentsIn(entries)
        .sort((a, b) => b.date.localeCompare(a.date) || b.position - a.position)
        .map((entry) => toPayment(entry, entries));

/** `paymentsSeen` is how many payments the form was opened on; a colleague may be entering the same one. */
function unseenPayment(entries, paymentsSeen) {
    const unseen = paymentsSeen == null ? null : paymentsIn(entries)[paymentsSeen];
    return unseen && `${unseen.userEmail} recorded ${formatCents(-unseen.cents)} while you were entering this`;
}

export function recordPayment(tx, book, { amount, paidAt, confirm, paymentsSeen }, user) {
    const { loan, lender, entries } = book;
    const cents = toCents(amount);
    const date = paidAt ?? lender.today;
    const standing = standingOf(book);
    if (date > lender.today) throw refuseFields({ paidAt: 'Date paid must not be in the future' });
    if (standing.creditCents + cents - standing.owedCents > loan.installmentCents * MOST_INSTALLMENTS_AHEAD)
        throw refuseFields({ amount: `Amount is more than ${MOST_INSTALLMENTS_AHEAD} regular payments` });
    const doubts = [unseenPayment(entries, paymentsSeen), paymentDoubt(cents, standing)].filter(Boolean);
    if (doubts.length && !confirm)
        throw refuseFields({ amount: `${doubts.join('. ')}. Confirm it if it is right.` }, { needsConfirm: true });
    return toPayment(addEntry(tx, book, { kind: 'payment', cents: -cents, date }, user), entries);
}

export function voidPayment(tx, book, { id, reason }, user) {
    const { lender, entries } = book;
    if (voidOf(entries, id)) throw new Refusal('This payment is already void');
    const payment = entries.find((entry) => entry.id === id);
    addEntry(tx, book, { kind: 'void', cents: -payment.cents, date: lender.today, voids: id, note: reason }, user);
    return toPayment(payment, entries);
}
