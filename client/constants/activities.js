import { countOf, formatNumber } from '#rules/units.js';
import { colors } from './theme';

/** How each state of a vehicle looks, on cards, pills, rows and pins. */
export const ACTIVITY_LOOKS = {
    moving: { label: 'Moving', icon: 'navigate', color: colors.good },
    idling: { label: 'Idling', icon: 'power', color: colors.warning },
    parked: { label: 'Parked', icon: 'car', color: colors.info },
    offline: { label: 'Offline', icon: 'cloud-offline', color: colors.muted },
    alarm: { label: 'Alarm', icon: 'warning', color: colors.dangerText, isNoun: true },
};

/** "1,000 moving", "2 alarms". */
export const countLook = (count, { label, isNoun }) =>
    isNoun ? countOf(count, label.toLowerCase()) : `${formatNumber(count)} ${label.toLowerCase()}`;
