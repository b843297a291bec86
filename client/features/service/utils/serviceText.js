import { countOf, formatDistance, toKm } from '#rules/units.js';
import { colors } from '@/constants/theme';
import { formatDate } from '@/utils/dates';

const WORTH_EXPLAINING_KM = 20;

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

export function expectedOf({ due, forecastDate, dueDate }) {
    if (due) return null;
    if (forecastDate && forecastDate !== dueDate) return `Expected about ${formatDate(forecastDate)}`;
    return dueDate ? `By ${formatDate(dueDate)}` : 'No forecast yet';
}

export function whenDone({ date, km, isKmEstimated }, units) {
    const odometer = km != null && `${isKmEstimated ? 'about ' : ''}${formatDistance(km, units, 0)}`;
    return [formatDate(date), odometer].filter(Boolean).join(' · ');
}

/** Says so when the distance is not counted from the odometer on the record. */
export function recountOf({ everyKm, lastDoneKm, startKm }, units) {
    if (everyKm == null || Math.abs(lastDoneKm - startKm) < WORTH_EXPLAINING_KM) return null;
    return `Its record’s ${formatDistance(lastDoneKm, units, 0)} does not fit today’s odometer, so the distance driven since is counted.`;
}

export const costRateOf = ({ costPerKm }, units) =>
    costPerKm == null ? '–' : `$${(costPerKm * toKm(1, units)).toFixed(3)}`;

export const fleetRowName = ({ vehicle, name }) => [vehicle.nickname, name].filter(Boolean).join(' · ');
