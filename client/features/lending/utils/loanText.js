import { daysBetween, toDateString } from '#rules/time.js';
import { countOf } from '#rules/units.js';
import { colors } from '@/constants/theme';
import { formatDate } from '@/utils/dates';

export const STATE_LOOKS = {
    current: { text: 'Current', icon: 'checkmark-circle', color: colors.good },
    stage1: { text: 'Stage 1', icon: 'time', color: colors.info },
    stage2: { text: 'Stage 2', icon: 'alarm', color: colors.warning },
    overdue: { text: 'Overdue', icon: 'alert-circle', color: colors.dangerText },
    disabled: { text: 'Disabled', icon: 'ban', color: colors.dangerText },
    closed: { text: 'Closed', icon: 'archive', color: colors.muted },
};

export const FREQUENCY_NAMES = { weekly: 'Weekly', biweekly: 'Every two weeks', monthly: 'Monthly' };

export function lateText({ nextDueDate, today, closedAt }) {
    const days = daysBetween(nextDueDate, today);
    return days > 0 && !closedAt ? `${countOf(days, 'day')} late` : null;
}

export function dueText(loan) {
    if (loan.closedAt) return `Owed when closed on ${formatDate(toDateString(loan.closedAt))}`;
    return [`Due ${formatDate(loan.nextDueDate)}`, lateText(loan)].filter(Boolean).join(' · ');
}

export const isBehind = ({ state }) => state === 'overdue' || state === 'disabled';
export const isStillDisabled = (loan) => loan.starterDisabled && !isBehind(loan);
