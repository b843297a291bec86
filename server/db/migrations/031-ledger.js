// Loans kept only a running balance. Their charges are laid out again so that, less the payments, they add up to it.
import { randomUUID } from 'node:crypto';
import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { formatISO } from 'date-fns/formatISO';

const ROWS_AT_ONCE = 500;

function billedDates({ anchorDate, frequency, billedThrough }) {
    const anchor = new Date(`${anchorDate}T12:00`);
    const dates = [];
    for (let n = 0; ; n++) {
        const due =
            frequency === 'monthly' ? addMonths(anchor, n) : addDays(anchor, n * (frequency === 'weekly' ? 7 : 14));
        const date = formatISO(due, { representation: 'date' });
        if (date > billedThrough) return dates;
        dates.push(date);
    }
}

/** Oldest first. Instalments are counted back from the latest, and the rest is what the loan began with. */
function chargesOf(loan, paidCents) {
    const { installmentCents, owedCents, nextDueDate } = loan;
    const dates = billedDates(loan);
    const enteredOn = new Date(loan.createdAt).toISOString().slice(0, 10);
    const later = paidCents === 0 ? [] : dates.slice(1).filter((date) => date > enteredOn || date === nextDueDate);
    // An amount that staff had raised must not look like arrears from before the due date.
    const raisedBy = Math.max(0, owedCents - installmentCents * later.filter((date) => date >= nextDueDate).length);
    const charges = [];
    let left = owedCents + paidCents;
    function charge(kind, date, most) {
        const cents = Math.min(left, most);
        if (cents > 0) charges.push({ id: randomUUID(), kind, cents, date, createdAt: loan.createdAt });
        left -= cents;
    }
    for (const date of later.toReversed())
        charge('instalment', date, installmentCents + (date === nextDueDate ? raisedBy : 0));
    const opening = dates.filter((date) => !later.includes(date));
    for (const date of opening) charge('opening', date, date === opening.at(-1) ? left : installmentCents);
    return charges.sort(byDate);
}

function byDate(a, b) {
    return a.date.localeCompare(b.date);
}

async function enterLoan(db, loan) {
    const payments = await db
        .selectFrom('payments')
        .selectAll()
        .where('loanAccountId', '=', loan.id)
        .orderBy('createdAt')
        .execute();
    const paidCents = payments.reduce((sum, { cents }) => sum + cents, 0);
    const charges = chargesOf(loan, paidCents);
    const entries = payments.map(({ id, cents, paidAt, createdAt }) => ({
        id,
        kind: 'payment',
        cents: -cents,
        date: paidAt,
        createdAt,
    }));
    const rows = [...charges, ...entries]
        .sort(byDate)
        .map((entry, position) => ({ ...entry, loanId: loan.id, position }));
    while (rows.length) await db.insertInto('ledgerEntries').values(rows.splice(0, ROWS_AT_ONCE)).execute();

    let charged = 0;
    const oldestUnpaid = charges.find(({ cents }) => (charged += cents) > paidCents);
    const vehicleName = db.selectFrom('vehicles').select('nickname').where('id', '=', loan.vehicleId);
    await db
        .updateTable('loans')
        .set({ nextDueDate: oldestUnpaid.date, vehicleName })
        .where('id', '=', loan.id)
        .execute();
}

export async function up(db, { createTable, createIndex, addColumn }) {
    await createTable(
        'ledgerEntries',
        {
            loanId: 'text loans',
            position: 'int',
            id: 'text',
            kind: 'text',
            cents: 'long',
            date: 'text',
            dueDate: 'text?',
            voids: 'text?',
            note: 'text?',
            userEmail: 'text?',
            createdAt: 'long',
        },
        { key: ['loanId', 'position'], inKeyOrder: true },
    );
    await createIndex('ledgerEntries', ['id'], { unique: true });
    // Dated in the past, so that every amount is derived again.
    await addColumn('loans', 'growsOn', 'text', '1900-01-01');
    await addColumn('loans', 'vehicleName', 'text?');
    await addColumn('loanActions', 'note', 'text?');
    for (const loan of await db.selectFrom('loans').selectAll().execute()) await enterLoan(db, loan);
    await db.schema.dropTable('payments').execute();

    // Holds all that the portfolio filters, counts and usually sorts by.
    const listedBy = ['orgId', 'nextDueDate', 'id', 'closedAt', 'remindedStage', 'vehicleId', 'owedCents'];
    await db.schema.dropIndex('loans_orgId_nextDueDate_id').execute();
    await createIndex('loans', listedBy, { name: 'loans_portfolio' });
}
