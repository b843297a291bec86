import { CATEGORY_NAMES } from '#rules/marking.js';
import { colors } from './theme';

export const CATEGORY_LOOKS = {
    business: { name: CATEGORY_NAMES.business, icon: 'briefcase', color: colors.accentText },
    personal: { name: CATEGORY_NAMES.personal, icon: 'home', color: colors.info },
    commute: { name: CATEGORY_NAMES.commute, icon: 'repeat', color: colors.good },
};
