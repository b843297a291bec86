import { useMemo, useState } from 'react';
import { useFleet } from '@/services/fleet';
import { useResource } from './useResource';

const NONE = [];

/** The groups that the user knows of, each `{id, accountId, name}`, by name. A vehicle lists its `groupIds`. */
export const useGroups = () => useResource('/groups', undefined, { staleTime: 60000 }).data ?? NONE;

/** `[groupId, setGroupId]` for a filter, which falls back to null when its group is deleted. */
export function useGroupChoice() {
    const [groupId, setGroupId] = useState(null);
    return [useGroups().some(({ id }) => id === groupId) ? groupId : null, setGroupId];
}

export const inGroup = (vehicles, groupId) =>
    groupId ? vehicles.filter(({ groupIds = NONE }) => groupIds.includes(groupId)) : vehicles;

/** The `vehicles` and `groups` of one account. */
export function useHoldings(accountId) {
    const [vehicles, groups] = [useFleet((fleet) => fleet.vehicles) ?? NONE, useGroups()];
    return useMemo(() => {
        const isHeld = (record) => record.accountId === accountId;
        return { vehicles: vehicles.filter(isHeld), groups: groups.filter(isHeld) };
    }, [vehicles, groups, accountId]);
}
