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
};

export const FREQUENCY_NAMES = { weekly: 'Weekly', biweekly: 'Every two weeks', monthly: 'Monthly' };

export function dueText({ nextDueDate }, now) {
    const late = daysBetween(nextDueDate, toDateString(now));
    return `Due ${formatDate(nextDueDate)}${late > 0 ? ` · ${countOf(late, 'day')} late` : ''}`;
}

export const isBehind = ({ state }) => state === 'overdue' || state === 'disabled';
export const isPaidButDisabled = (loan) => loan.starterDisabled && !isBehind(loan);
