import { countOf, formatDistance } from '#rules/units.js';
import { colors } from '@/constants/theme';
import { formatDate } from '@/utils/dates';

export const STATE_LOOKS = {
    fine: { text: 'Fine', icon: 'checkmark-circle', color: colors.good },
    soon: { text: 'Due soon', icon: 'time', color: colors.warning },
    due: { text: 'Due', icon: 'alert-circle', color: colors.dangerText },
};

export function intervalOf({ everyKm, everyMonths }, units) {
    return `Every ${[everyKm != null && formatDistance(everyKm, units, 0), everyMonths != null && countOf(everyMonths, 'month')].filter(Boolean).join(' or ')}`;
}

export function remainderOf({ kmLeft, daysLeft }, units) {
    const side = (amount) => (amount < 0 ? 'over' : 'left');
    const distance = kmLeft != null && `${formatDistance(Math.abs(kmLeft), units, 0)} ${side(kmLeft)}`;
    return [distance, daysLeft != null && `${countOf(Math.abs(daysLeft), 'day')} ${side(daysLeft)}`]
        .filter(Boolean)
        .join(' · ');
}

export function forecastOf({ due, forecastDate, dueDate, dueKm }, units) {
    const limits = [dueKm != null && `at ${formatDistance(dueKm, units, 0)}`, dueDate && `on ${formatDate(dueDate)}`]
        .filter(Boolean)
        .join(' or ');
    if (due) return `Due ${limits}`;
    if (dueKm == null || (dueDate && forecastDate === dueDate)) return `Next ${limits}`;
    return `Next ${limits}. ${forecastDate ? `Expected about ${formatDate(forecastDate)}.` : 'Too little driving yet for a forecast.'}`;
}
