// What the passing of days, or a change to how they are counted, does to a lender's loans.
import { isReminderHour, stageToRemind } from '#rules/loans.js';
import { termsSchema } from '#rules/schemas/loans.js';
import { plusDays, wallClock } from '#rules/time.js';
import { inChunks } from '../chunks.js';
import { validated } from '../refusal.js';
import { changeBooks } from './ledger.js';
import { lenderOf, openLoans } from './queries.js';
import { remind } from './reminders.js';

// Each may have years of entries.
const BOOKS_AT_ONCE = 25;

const loansOf = (store, lender) =>
    openLoans(store).select(['vehicleId', 'nextDueDate', 'remindedStage']).where('orgId', '=', lender.id);

/** Opening and saving a book is enough to enter its instalments and call off what it no longer bears out. */
function visit(store, lender, loans, work = () => {}) {
    const vehicleIds = loans.map(({ vehicleId }) => vehicleId);
    return inChunks(vehicleIds, (ids) => changeBooks(store, lender.id, ids, work), BOOKS_AT_ONCE);
}

function remindIfOwed(tx, book) {
    const { loan, lender } = book;
    const stage = stageToRemind(loan, lender, lender.today);
    if (!stage) return;
    loan.remindedStage = stage;
    remind(tx, book, stage);
}

async function sendReminders(store, lender) {
    const latestDue = plusDays(lender.today, -lender.reminderStage1Days);
    const near = await loansOf(store, lender).where('nextDueDate', '<=', latestDue).execute();
    const owed = await inChunks(near, (loans) => loans.filter((loan) => stageToRemind(loan, lender, lender.today)));
    await visit(store, lender, owed, remindIfOwed);
}

/** Unless `atAnyHour`, an organization's borrowers are left alone at night. */
export async function billAndRemind(store, { atAnyHour }) {
    for (const { id } of await store.db.selectFrom('accounts').select('id').where('lends', '=', 1).execute()) {
        const lender = await lenderOf(store, id);
        await visit(store, lender, await loansOf(store, lender).where('growsOn', '<=', lender.today).execute());
        if (atAnyHour || isReminderHour(wallClock(store.now, lender.timeZone).getUTCHours()))
            await sendReminders(store, lender);
    }
}

export async function changeTerms(store, orgId, changes) {
    const before = await lenderOf(store, orgId);
    await store.write(async (tx) => {
        const account = tx.db.selectFrom('accounts').selectAll().where('id', '=', orgId);
        const terms = validated(termsSchema, {
            ...(await tx.locking(account, 'accounts').executeTakeFirst()),
            ...changes,
        });
        await tx.db.updateTable('accounts').set(terms).where('id', '=', orgId).execute();
    });
    const lender = await lenderOf(store, orgId);
    const reprieved = loansOf(store, lender)
        .where('nextDueDate', '>=', lender.cutoff)
        .where('nextDueDate', '<', before.cutoff);
    await visit(store, lender, await reprieved.execute());
}
