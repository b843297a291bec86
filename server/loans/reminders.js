import { reminderText, stageOn, STAGES } from '#rules/loans.js';
import { MINUTE } from '#rules/time.js';
import { enqueueMessage } from '../messages/outbox.js';
import { upToDate } from './ledger.js';
import { lenderOf, openLoans } from './queries.js';

const LATEST = 100;
const SAME_REQUEST_WITHIN = MINUTE;
const ADDRESSES = { sms: 'borrowerPhone', email: 'borrowerEmail' };

const channelsOf = (loan) => Object.keys(ADDRESSES).filter((channel) => loan[ADDRESSES[channel]]);

const worded = (loan, lender, channel) => ({
    recipient: loan[ADDRESSES[channel]],
    subject: `${lender.name}: payment reminder`,
    text: reminderText(loan, lender, lender.today),
});

export function remind(tx, { loan, lender }, topic, channels = channelsOf(loan)) {
    for (const channel of channels) {
        enqueueMessage(tx, { ...worded(loan, lender, channel), channel, topic, about: loan.id });
        loan.lastReminderAt = tx.now;
    }
}

/** A second press, or a colleague's, sends nothing more. */
export async function remindNow(tx, book) {
    const { loan } = book;
    const recent = await tx.db
        .selectFrom('outbox')
        .select(['channel', 'recipient', 'state'])
        .where('about', '=', loan.id)
        .where('topic', '=', 'manual')
        .where('state', 'in', ['pending', 'sent'])
        .where((eb) => eb('state', '=', 'pending').or('createdAt', '>', tx.now - SAME_REQUEST_WITHIN))
        .execute();
    const covered = recent
        .filter(({ channel, recipient, state }) => state === 'pending' || recipient === loan[ADDRESSES[channel]])
        .map(({ channel }) => channel);
    remind(
        tx,
        book,
        'manual',
        channelsOf(loan).filter((channel) => !covered.includes(channel)),
    );
}

/** A reminder takes its amount and address as it leaves, and is dropped if it is no longer true. */
async function composeReminder({ store }, { about, topic, channel }) {
    const row = await openLoans(store).selectAll().where('id', '=', about).executeTakeFirst();
    if (!row || !channelsOf(row).includes(channel)) return null;
    const lender = await lenderOf(store, row.orgId);
    const [loan] = await upToDate(store, lender, [row]);
    return topic === 'manual' || topic === stageOn(loan, lender, lender.today) ? worded(loan, lender, channel) : null;
}

export const REMINDER_COMPOSERS = Object.fromEntries([...STAGES, 'manual'].map((topic) => [topic, composeReminder]));

export const remindersOf = ({ db }, loan) =>
    db
        .selectFrom('outbox')
        .select(['id', 'channel', 'topic as stage', 'state', 'recipient', 'createdAt'])
        .where('about', '=', loan.id)
        .orderBy('createdAt', 'desc')
        .limit(LATEST)
        .execute();

/** The ids of the loans whose latest reminder has been tried, and has reached the borrower on no channel. */
export async function loansWithUndeliveredNotice(store, ids) {
    const latest = await store.db
        .selectFrom('loans')
        .innerJoin('outbox', 'about', 'loans.id')
        .select(['about', 'state', 'attempts'])
        .where(store.anyOf('loans.id', ids))
        .whereRef('outbox.createdAt', '=', 'lastReminderAt')
        .execute();
    const hasFailed = ({ state, attempts }) => (state === 'pending' ? attempts > 1 : state !== 'dropped');
    const undelivered = new Set(latest.filter(hasFailed).map(({ about }) => about));
    for (const { about, state } of latest) if (state === 'sent') undelivered.delete(about);
    return undelivered;
}
