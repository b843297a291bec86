import { useState } from 'react';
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
