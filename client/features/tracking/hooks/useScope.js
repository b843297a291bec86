import { useCallback, useEffect, useMemo, useState } from 'react';
import { aimLive, useLive } from '../services/live';

/**
 * Which vehicles Live and Locate now act on: those ticked, or else those on the map. `vehicleIds` is undefined for the
 * whole fleet. A tick counts only while its vehicle is on the map.
 */
export function useScope(onMap, { isNarrowed, isPast }) {
    const [everTicked, setTicked] = useState([]);
    const present = useMemo(() => onMap.map(({ id }) => id), [onMap]);
    const ticked = useMemo(() => everTicked.filter((id) => present.includes(id)), [everTicked, present]);

    const unticked = isNarrowed ? present : undefined;
    const vehicleIds = ticked.length > 0 ? ticked : unticked;
    const sessionId = useLive(({ session }) => session?.id);
    useEffect(() => {
        // A search that finds no vehicle, as for an address, leaves Live as it is.
        if (sessionId && !isPast && vehicleIds?.length !== 0) aimLive(vehicleIds);
    }, [sessionId, isPast, vehicleIds]);

    const toggle = useCallback(
        (id) => setTicked((ids) => (ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id])),
        [],
    );
    return { vehicleIds, ticked, toggle, clear: () => setTicked([]) };
}
