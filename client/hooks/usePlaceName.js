import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { formatPlace } from '#rules/units.js';
import { namePlace } from '@/services/placeNames';
import { useUnits } from '@/services/session';

// About 10 m, so that a parked car's drift asks nothing new.
const rounded = (degrees) => Number(degrees.toFixed(4));

/** The place at a position, or null. With `vehicleId`, that vehicle's geofences name it too. */
export function usePlace({ lat, lon }, vehicleId) {
    const point = lat == null ? null : { lat: rounded(lat), lon: rounded(lon), vehicleId };
    const { data } = useQuery({
        queryKey: ['/places/names', point],
        queryFn: () => namePlace(point),
        enabled: point != null,
        // Only a save changes a name, and a save reloads what is on screen.
        staleTime: Infinity,
        gcTime: 60000,
        placeholderData: keepPreviousData,
    });
    return point && (data ?? null);
}

export const usePlaceName = (position, vehicleId) => formatPlace(usePlace(position, vehicleId), useUnits());
