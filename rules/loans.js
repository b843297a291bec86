// When a loan is overdue, and what its borrower is told. What is owed comes from `loansLedger.js`.
import { plusDays } from './time.js';
import { formatMoney } from './units.js';

export const LOAN_STATES = ['current', 'stage1', 'stage2', 'overdue', 'disabled'];
export const FREQUENCIES = ['weekly', 'biweekly', 'monthly'];
export const DEFAULT_TERMS = { reminderStage1Days: -3, reminderStage2Days: 0, overdueGraceDays: 5 };
export const STAGES = ['stage1', 'stage2', 'overdue'];
const REMINDER_HOURS = { from: 9, until: 20 };

export const toCents = (amount) => Math.round(amount * 100);
export const formatCents = (cents) => formatMoney(cents / 100);
export const isReminderHour = (hour) => hour >= REMINDER_HOURS.from && hour < REMINDER_HOURS.until;

/** Loans due before this date are overdue. */
export const overdueBefore = (terms, today) => plusDays(today, -terms.overdueGraceDays);
export const isOverdue = (loan, terms, today) => loan.nextDueDate < overdueBefore(terms, today);

/** The latest stage that the calendar has reached, or null. */
export function stageOn(loan, terms, today) {
    if (isOverdue(loan, terms, today)) return 'overdue';
    if (today >= plusDays(loan.nextDueDate, terms.reminderStage2Days)) return 'stage2';
    return today >= plusDays(loan.nextDueDate, terms.reminderStage1Days) ? 'stage1' : null;
}

/** The stage whose message is owed today, or null. After downtime only the latest is. */
export function stageToRemind(loan, terms, today) {
    const stage = stageOn(loan, terms, today);
    return STAGES.indexOf(stage) > STAGES.indexOf(loan.remindedStage) ? stage : null;
}

export function reminderText(loan, organization, today) {
    const tense = loan.nextDueDate < today ? 'was' : 'is';
    const when = loan.nextDueDate === today ? 'today' : `on ${loan.nextDueDate}`;
    const warning = isOverdue(loan, organization, today) ? ' Your account is overdue.' : '';
    return `${organization.name}: ${loan.borrowerName}, your payment of ${formatCents(loan.owedCents)} ${tense} due ${when}.${warning}`;
}
