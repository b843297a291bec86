// What a loan's ledger adds up to. An entry is `{kind, cents, date}`, in the order made; its cents add to the debt.
// A schedule is `{anchorDate, frequency, installmentCents, billedThrough}`: later instalments are not yet entries.
import { formatCents } from './loans.js';
import { daysBetween, plusDays, plusMonths } from './time.js';

const LONGEST_PERIOD_DAYS = { weekly: 7, biweekly: 14, monthly: 31 };
const SURPRISING_MULTIPLE = 3;

export const laterOf = (a, b) => (a > b ? a : b);
const sumOf = (amounts) => amounts.reduce((sum, { cents }) => sum + cents, 0);
const dueBy = (amounts, day) => amounts.filter(({ date }) => date <= day);

/** Counted from the anchor each time, so that a loan due on the 31st returns to the 31st after February. */
function dueDateAfter({ anchorDate, frequency }, date) {
    const days = LONGEST_PERIOD_DAYS[frequency];
    for (let n = Math.max(1, Math.floor(daysBetween(anchorDate, date) / days)); ; n++) {
        const due = frequency === 'monthly' ? plusMonths(anchorDate, n) : plusDays(anchorDate, n * days);
        if (due > date) return due;
    }
}

/** What is owed when a schedule starts already includes any arrears. */
export const startSchedule = (dueDate, today) => ({ anchorDate: dueDate, billedThrough: laterOf(dueDate, today) });

/** The amount first entered, as one regular payment for each due date so far. The last takes any rest. */
export function openingEntries(schedule, cents) {
    const entries = [];
    for (let date = schedule.anchorDate, left = cents; left > 0;) {
        const next = dueDateAfter(schedule, date);
        const part = next > schedule.billedThrough ? left : Math.min(left, schedule.installmentCents);
        entries.push({ kind: 'opening', cents: part, date });
        left -= part;
        date = next;
    }
    return entries;
}

export function instalmentsThrough(schedule, day) {
    const entries = [];
    for (let date = dueDateAfter(schedule, schedule.billedThrough); date <= day; date = dueDateAfter(schedule, date))
        entries.push({ kind: 'instalment', cents: schedule.installmentCents, date });
    return entries;
}

/** What was due moves to the new date at the earliest. What was billed further ahead is left to the new schedule. */
function rescheduled(unpaid, { date: madeOn, dueDate }) {
    if (unpaid.length === 0) return unpaid;
    const oldest = unpaid[0].date;
    return dueBy(unpaid, laterOf(madeOn, oldest)).map(({ cents, date }) => ({
        cents,
        date: date === oldest ? dueDate : laterOf(date, dueDate),
    }));
}

/** The amounts not fully paid, oldest first, and what was paid beyond all of them. */
function settle(entries) {
    const voided = new Set(entries.filter(({ kind }) => kind === 'void').map(({ voids }) => voids));
    let unpaid = [];
    let creditCents = 0;
    for (const entry of entries) {
        if (entry.kind === 'void' || voided.has(entry.id)) continue;
        if (entry.dueDate) unpaid = rescheduled(unpaid, entry);
        else if (entry.cents < 0) creditCents -= entry.cents;
        else unpaid.splice(dueBy(unpaid, entry.date).length, 0, { cents: entry.cents, date: entry.date });

        while (creditCents > 0 && unpaid.length > 0) {
            const paid = Math.min(creditCents, unpaid[0].cents);
            creditCents -= paid;
            unpaid[0].cents -= paid;
            if (unpaid[0].cents === 0) unpaid.shift();
        }
    }
    return { unpaid, creditCents };
}

/** The first coming instalment that a credit does not cover. */
function nextUncovered(schedule, creditCents, today) {
    const { installmentCents } = schedule;
    let date = laterOf(schedule.billedThrough, today);
    for (let covered = 0; covered <= creditCents; covered += installmentCents) date = dueDateAfter(schedule, date);
    return { date, cents: installmentCents - (creditCents % installmentCents) };
}

/**
 * `owedCents` is all that has fallen due or, when nothing has, the next payment. It holds until `growsOn`.
 * `fallenDueCents` leaves out a payment that is still to come.
 */
export function standingOn(schedule, entries, today) {
    const { unpaid, creditCents } = settle([...entries, ...instalmentsThrough(schedule, today)]);
    if (unpaid.length === 0) unpaid.push(nextUncovered(schedule, creditCents, today));
    const nextDueDate = unpaid[0].date;
    const countedThrough = laterOf(nextDueDate, today);
    return {
        nextDueDate,
        owedCents: sumOf(dueBy(unpaid, countedThrough)),
        fallenDueCents: sumOf(dueBy(unpaid, today)),
        creditCents,
        growsOn: unpaid.find(({ date }) => date > countedThrough)?.date ?? dueDateAfter(schedule, countedThrough),
    };
}

/** Why a payment needs confirming, or null. */
export function paymentDoubt(cents, { owedCents }) {
    if (cents <= SURPRISING_MULTIPLE * owedCents) return null;
    return `${formatCents(cents)} is more than three times the ${formatCents(owedCents)} that is due`;
}
