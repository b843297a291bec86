import { useDeferredValue, useMemo } from 'react';
import { useFleetFilter } from '@/hooks/useFleetFilter';
import { statusOf } from '@/services/fleet';
import { fleetSummary } from '../utils/fleetText';
import { nearestFirst } from '../utils/nearest';

const NONE = [];

/**
 * The vehicles that are `listed`, and those `onMap`, which always include the chosen one. Until a look back has loaded
 * there are none, since the present must not pass for the past.
 */
export function useShownFleet(vehicles, beat, { time, past, error }, { chosen, spot }) {
    const isBlank = time != null && !past;
    const statusAt = past?.statusOf ?? statusOf;
    const filtering = useFleetFilter(isBlank ? NONE : vehicles, past?.at ?? beat, statusAt);
    const { shown, filter, groupId, isNarrowed } = filtering;
    const search = useDeferredValue(filtering.search);

    const listed = spot ? nearestFirst(shown, spot, statusAt) : shown;
    const onMap = useMemo(
        () => (!chosen || isBlank || listed.includes(chosen) ? listed : [...listed, chosen]),
        [listed, chosen, isBlank],
    );
    const waiting = error ? 'Not loaded' : 'Loading…';
    return {
        filtering,
        listed,
        onMap,
        nearest: spot && listed.length > 0 && statusAt(listed[0].id).lat != null ? listed[0] : null,
        narrowing: isNarrowed ? [search, filter, groupId].join() : null,
        summary: isBlank ? waiting : fleetSummary(filtering, statusAt),
    };
}
