import { useMemo } from 'react';
import { inGroup } from '@/hooks/useGroups';
import { useResource } from '@/hooks/useResource';
import { useFleet } from '@/services/fleet';

const FIRST_SCREEN = 30;
const LARGE_FLEET = 200;
const NONE = [];

/** A report with a row for each vehicle. A large fleet's first `rows` by name are shown while the `whole` is added up. */
export function useFleetReport(path, { query, isValid }) {
    const fleet = useFleet((state) => state.vehicles) ?? NONE;
    const vehicles = useMemo(() => inGroup(fleet, query.groupId), [fleet, query.groupId]);
    const isLarge = !query.vehicleId && vehicles.length > LARGE_FLEET;
    const firstIds = vehicles.slice(0, FIRST_SCREEN).map(({ id }) => id);
    const first = useResource(path, { ...query, vehicleId: firstIds.join() }, { enabled: isValid && isLarge });
    const whole = useResource(path, query, { enabled: isValid && !(isLarge && first.isPending) });
    return { whole, rows: whole.data ?? (isLarge ? first.data : null) ?? NONE };
}
