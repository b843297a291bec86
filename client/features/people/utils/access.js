import { isLimited } from '#rules/access.js';
import { countOf } from '#rules/units.js';
import { colors } from '@/constants/theme';

export const ROLE_LOOKS = {
    viewer: { name: 'Viewer', icon: 'eye', color: colors.info, may: 'Sees positions, trips and service.' },
    driver: {
        name: 'Driver',
        icon: 'key',
        color: colors.good,
        may: 'Sees vehicles, sends commands, marks trips, and records readings and service.',
    },
    manager: {
        name: 'Manager',
        icon: 'shield-checkmark',
        color: colors.accentText,
        may: 'Does everything, people included.',
    },
};

const MOST_NAMED = 2;

function named(ids, records, noun) {
    const names = records.filter(({ id }) => ids?.includes(id)).map(({ name, nickname }) => name ?? nickname);
    return names.length > MOST_NAMED ? [countOf(names.length, noun)] : names;
}

/** Such as "Driver · North, Van 2". */
export function accessText(access, { vehicles, groups }) {
    const limits = [...named(access.groupIds, groups, 'group'), ...named(access.vehicleIds, vehicles, 'vehicle')];
    const scope = isLimited(access) ? limits.join(', ') || 'No vehicles' : 'All vehicles';
    return `${ROLE_LOOKS[access.role].name} · ${scope}`;
}

export const accessAsTyped = ({ role, vehicleIds, groupIds }) => ({
    role,
    isLimited: isLimited({ vehicleIds, groupIds }),
    vehicleIds: vehicleIds ?? [],
    groupIds: groupIds ?? [],
});

export function typedAccess({ isLimited: wantsLimits, ...values }) {
    return wantsLimits && values.role !== 'manager' ? values : { ...values, vehicleIds: null, groupIds: null };
}
