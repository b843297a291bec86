// Entries are only ever added. A loan's row keeps what they add up to, so that lists need not read them.
// A book is `{loan, entries, lender, vehicle}`, held under the vehicle's lock so that no disable crosses a change.
import { randomUUID } from 'node:crypto';
import { isOverdue } from '#rules/loans.js';
import { instalmentsThrough, standingOn } from '#rules/loansLedger.js';
import { localDate } from '#rules/time.js';
import { endRecovery } from '../live/live.js';
import { dropMessages } from '../messages/outbox.js';
import { Refusal } from '../refusal.js';
import { changeVehicles } from '../state/change.js';
import { lenderOf, openLoans } from './queries.js';
import { cancelHold } from './starter.js';

const NEVER = '9999-12-31';
const CHANGING = [
    'borrowerName',
    'borrowerPhone',
    'borrowerEmail',
    'searchText',
    'frequency',
    'installmentCents',
    'anchorDate',
    'billedThrough',
    'owedCents',
    'nextDueDate',
    'growsOn',
    'remindedStage',
    'lastReminderAt',
    'closedAt',
    'vehicleName',
];
const LOAN = {
    table: 'loans',
    columns: ['id', 'orgId', 'vehicleId', 'createdAt', ...CHANGING],
    key: ['id'],
    update: CHANGING,
};
const ENTRY = {
    table: 'ledgerEntries',
    columns: [
        'id',
        'loanId',
        'position',
        'kind',
        'cents',
        'date',
        'dueDate',
        'voids',
        'note',
        'userEmail',
        'createdAt',
    ],
};

export async function entriesByLoan(store, loans) {
    const byLoan = new Map(loans.map(({ id }) => [id, []]));
    if (loans.length === 0) return byLoan;
    const query = store.db
        .selectFrom('ledgerEntries')
        .selectAll()
        .where(store.anyOf('loanId', [...byLoan.keys()]));
    for (const entry of await query.orderBy('loanId').orderBy('position').execute())
        byLoan.get(entry.loanId).push(entry);
    return byLoan;
}

/** Nothing falls due after a loan is closed. */
export const lastDayOf = ({ loan, lender }) =>
    loan.closedAt == null ? lender.today : localDate(loan.closedAt, lender.timeZone);

export const standingOf = (book) => standingOn(book.loan, book.entries, lastDayOf(book));

function sumsOf(book) {
    const { nextDueDate, owedCents, fallenDueCents, growsOn } = standingOf(book);
    if (book.loan.closedAt == null) return { nextDueDate, owedCents, growsOn };
    return { nextDueDate, owedCents: fallenDueCents, growsOn: NEVER };
}

/** Rows of loans with today's amounts, whether or not the daily job has entered the latest instalments. */
export async function upToDate(store, lender, loans) {
    const entries = await entriesByLoan(
        store,
        loans.filter(({ growsOn }) => growsOn <= lender.today),
    );
    return loans.map((loan) =>
        entries.has(loan.id) ? { ...loan, ...sumsOf({ loan, lender, entries: entries.get(loan.id) }) } : loan,
    );
}

export function addEntry(tx, { loan, entries }, entry, user) {
    const made = { id: randomUUID(), loanId: loan.id, position: entries.length, createdAt: tx.now };
    entries.push({ ...made, ...entry, userEmail: user?.email ?? null, isNew: true });
    return entries.at(-1);
}

export function billThrough(tx, book, day) {
    for (const instalment of instalmentsThrough(book.loan, day)) {
        addEntry(tx, book, instalment);
        book.loan.billedThrough = instalment.date;
    }
}

/** Stores a book, and calls off the reminders and the held disable that it no longer bears out. */
export async function saveBook(tx, book) {
    const { loan, lender, vehicle } = book;
    const wasDueOn = loan.nextDueDate;
    Object.assign(loan, sumsOf(book));
    loan.searchText = [loan.borrowerName, loan.borrowerPhone, loan.borrowerEmail].join(' ').toLowerCase();
    const isClosed = loan.closedAt != null;
    if (isClosed || loan.nextDueDate !== wasDueOn) {
        loan.remindedStage = null;
        await dropMessages(tx, loan.id);
    }
    if (isClosed || !isOverdue(loan, lender, lender.today)) {
        // Longer grace took it out of overdue, so a notice is owed again when that ends.
        if (loan.remindedStage === 'overdue') loan.remindedStage = 'stage2';
        await endRecovery(tx, vehicle.id);
        if (vehicle.hasQueued)
            await cancelHold(tx, vehicle, isClosed ? 'the loan was closed' : 'the account is no longer overdue');
    }
    tx.put(LOAN, loan, loan.id);
    for (const entry of book.entries) if (entry.isNew) tx.put(ENTRY, entry);
}

/** Runs `work(tx, book)` on the open loans of one lender's vehicles, billed up to today, and saves them. */
export function changeBooks(store, orgId, vehicleIds, work) {
    return changeVehicles(store, vehicleIds, async (tx, vehicles) => {
        const lender = await lenderOf(tx, orgId);
        const loans = await openLoans(tx).selectAll().where(tx.anyOf('vehicleId', vehicleIds)).execute();
        const entries = await entriesByLoan(tx, loans);
        const results = [];
        for (const loan of loans) {
            const vehicle = vehicles.find(({ id }) => id === loan.vehicleId);
            const book = { loan, lender, vehicle, entries: entries.get(loan.id) };
            billThrough(tx, book, lender.today);
            results.push(await work(tx, book));
            await saveBook(tx, book);
        }
        return results;
    });
}

export async function changeBook(store, { id, orgId, vehicleId }, work) {
    const closed = new Refusal('This loan is closed');
    const results = await changeBooks(store, orgId, [vehicleId], (tx, book) => {
        if (book.loan.id !== id) throw closed;
        return work(tx, book);
    });
    if (results.length === 0) throw closed;
    return results[0];
}
