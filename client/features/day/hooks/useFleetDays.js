import { useQueries } from '@tanstack/react-query';
import { useState } from 'react';
import { MOST_AT_ONCE } from '#rules/schemas/tracking.js';

// A fleet of up to 200 loads whole, so that sorting covers it; a larger one loads as it is scrolled.
const FIRST_PAGES = 4;

/** `rows` are `{id, vehicle, day}`, for as many of the vehicles as have loaded, in their order. */
export function useFleetDays(vehicles, { date, refetchInterval }) {
    const [wanted, setWanted] = useState(FIRST_PAGES);
    const count = Math.min(wanted, Math.ceil(vehicles.length / MOST_AT_ONCE));
    const pages = useQueries({
        queries: Array.from({ length: count }, (_, page) => {
            const ids = vehicles.slice(page * MOST_AT_ONCE, (page + 1) * MOST_AT_ONCE).map(({ id }) => id);
            return { queryKey: ['/days', { date, vehicleIds: ids.join() }], refetchInterval };
        }),
    });
    const days = new Map(pages.flatMap(({ data = [] }) => data).map((day) => [day.vehicleId, day]));
    const isLoading = pages.some(({ isPending }) => isPending);
    return {
        rows: vehicles
            .filter(({ id }) => days.has(id))
            .map((vehicle) => ({ id: vehicle.id, vehicle, day: days.get(vehicle.id) })),
        isLoading,
        error: pages.find(({ error, data }) => error && !data)?.error,
        refetch: () => Promise.all(pages.map(({ refetch }) => refetch())),
        loadMore: () => isLoading || setWanted(Math.max(wanted, count + 1)),
    };
}
