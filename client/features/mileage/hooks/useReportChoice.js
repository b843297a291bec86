import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { toDateString } from '#rules/time.js';
import { useNow } from '@/hooks/useNow';
import { usePeriod } from '@/hooks/usePeriod';

export const RECENT_PERIODS = ['30 days', 'This month', 'Last month', 'This year', 'Last year'];

/** What a report is about: a `period`, and one vehicle, a group or all. It is kept in the address, and passed on by `linkTo`. */
export function useReportChoice(periodNames) {
    const period = usePeriod(periodNames, toDateString(useNow(60000)));
    const [{ vehicleId, groupId }, setScope] = useState(useLocalSearchParams());
    const { from, to } = period;

    function narrow(scope) {
        const next = { vehicleId: scope.vehicleId ?? undefined, groupId: scope.groupId ?? undefined };
        setScope(next);
        router.setParams(next);
    }

    function linkTo(pathname, others) {
        const params = Object.entries({ period: period.name, from, to, vehicleId, groupId, ...others });
        return { pathname, params: Object.fromEntries(params.filter(([, value]) => value != null)) };
    }

    return { period, isValid: !period.error, query: { from, to, vehicleId, groupId }, narrow, linkTo };
}
