import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useEffect, useMemo, useState } from 'react';
import { UNKNOWN_STATUS } from '#rules/status.js';
import { HOUR, MINUTE, toIso } from '#rules/time.js';
import { read } from '@/services/api';
import { serverNow } from '@/services/serverClock';

const SETTLE = 80;

/**
 * `time` is the moment looked back to, or null. `past` is `{at, statusOf}`, the fleet as it was, once that has loaded;
 * while the next moment loads it is the one before, and after a failure there is none.
 */
export function useLookBack() {
    const [wanted, setWanted] = useState(null);
    const [asked, setAsked] = useState(null);
    useEffect(() => {
        const timer = setTimeout(setAsked, SETTLE, wanted);
        return () => clearTimeout(timer);
    }, [wanted]);

    const { data, error, refetch } = useQuery({
        queryKey: ['/positions', asked],
        queryFn: async ({ signal }) => ({
            ...asked,
            statuses: await read('/positions', { at: toIso(asked.time) }, { signal }),
        }),
        enabled: asked != null,
        placeholderData: keepPreviousData,
        structuralSharing: false,
        gcTime: 2000,
    });

    const isCurrent = wanted != null && !error && data?.openedAt === wanted.openedAt;
    const past = useMemo(() => {
        if (!isCurrent) return null;
        const statuses = new Map(data.statuses.map((status) => [status.vehicleId, { ...UNKNOWN_STATUS, ...status }]));
        return { at: data.time, statusOf: (id) => statuses.get(id) ?? UNKNOWN_STATUS };
    }, [data, isCurrent]);

    return {
        time: wanted?.time ?? null,
        past,
        error,
        isLoading: wanted != null && !error && past?.at !== wanted.time,
        retry: refetch,
        open: () => setWanted({ time: Math.floor((serverNow() - HOUR) / MINUTE) * MINUTE, openedAt: serverNow() }),
        moveTo: (time) => setWanted((current) => current && { ...current, time }),
        close: () => setWanted(null),
    };
}
