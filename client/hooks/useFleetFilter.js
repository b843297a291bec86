import { useDeferredValue, useMemo, useState } from 'react';
import { activityOf } from '#rules/status.js';
import { statusOf } from '@/services/fleet';
import { searchVehicles } from '@/utils/vehicleText';
import { inGroup, useGroupChoice } from './useGroups';

const NONE = [];

/** Narrows vehicles by a search, a group and one state, or `service`, and counts each. `source` gives a status. */
export function useFleetFilter(vehicles, now, source = statusOf) {
    const [search, setSearch] = useState('');
    const [filter, setFilter] = useState(null);
    const [groupId, setGroupId] = useGroupChoice();
    const wanted = useDeferredValue(search);
    const found = useMemo(
        () => searchVehicles(inGroup(vehicles ?? NONE, groupId), wanted),
        [vehicles, groupId, wanted],
    );

    const { counts, shown } = useMemo(() => {
        const tally = { moving: 0, idling: 0, parked: 0, offline: 0, alarm: 0, service: 0 };
        const matching = [];
        for (const vehicle of found) {
            const status = source(vehicle.id);
            const activity = activityOf(status, now, vehicle.deviceKind);
            tally[activity] += 1;
            if (status.serviceDue) tally.service += 1;
            if (filter === activity || (filter === 'service' && status.serviceDue)) matching.push(vehicle);
        }
        return { counts: tally, shown: filter ? matching : found };
    }, [found, filter, now, source]);

    const isNarrowed = Boolean(filter || groupId || wanted.trim());
    return { search, setSearch, filter, setFilter, groupId, setGroupId, counts, shown, isNarrowed };
}
