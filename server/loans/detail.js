// One account in full: its ledger, reminders and log.
import { instalmentsThrough } from '#rules/loansLedger.js';
import { entriesByLoan, lastDayOf, standingOf } from './ledger.js';
import { actionsOf } from './log.js';
import { listPayments } from './payments.js';
import { getLoans } from './portfolio.js';
import { lenderOf } from './queries.js';
import { remindersOf } from './reminders.js';
import { describeHold } from './starter.js';

function toEntry({
    id,
    kind,
    cents,
    date,
    dueDate = null,
    voids = null,
    note = null,
    userEmail = null,
    createdAt = null,
}) {
    return { id: id ?? `due-${date}`, kind, amount: cents / 100, date, dueDate, voids, note, userEmail, createdAt };
}

export async function getLoan(store, id) {
    const loan = await store.db.selectFrom('loans').selectAll().where('id', '=', id).executeTakeFirst();
    const lender = await lenderOf(store, loan.orgId);
    const entries = (await entriesByLoan(store, [loan])).get(id);
    const book = { loan, lender, entries };
    const [listed] = await getLoans(store, lender, [id]);
    return {
        ...listed,
        stillOwed: standingOf(book).fallenDueCents / 100,
        ledger: [...entries, ...instalmentsThrough(loan, lastDayOf(book))].reverse().map(toEntry),
        payments: listPayments(entries),
        reminders: await remindersOf(store, loan),
        actions: await actionsOf(store, loan),
        ...(listed.disableHeld && (await describeHold(store, loan.vehicleId))),
    };
}
