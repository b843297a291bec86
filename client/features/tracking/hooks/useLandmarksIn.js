import { keepPreviousData } from '@tanstack/react-query';
import { useMemo } from 'react';
import { lonNear } from '#rules/geo.js';
import { contains, widened } from '@/components/map/projection';
import { useResource } from '@/hooks/useResource';

const SHOWN_FROM_ZOOM = 10;
const MOST = { read: 300, drawn: 60 };
const SIDE = 24;

/** The view, widened to a grid, so that a small pan asks nothing new. */
function boxAround({ west, south, east, north, zoom }) {
    const cell = 360 / 2 ** (Math.floor(zoom) - 1);
    const [down, up] = [Math.floor, Math.ceil].map((round) => (degrees) => round(degrees / cell) * cell);
    const turns = lonNear(west, 0) - west;
    return {
        west: down(west + turns),
        east: up(east + turns),
        south: Math.max(-90, down(south)),
        north: Math.min(90, up(north)),
    };
}

/** The landmarks in a view, as markers that give way to vehicles. */
export function useLandmarksIn(view) {
    const isShown = view != null && view.zoom >= SHOWN_FROM_ZOOM;
    const { data } = useResource('/landmarks', isShown ? { ...boxAround(view), limit: MOST.read } : null, {
        enabled: isShown,
        placeholderData: keepPreviousData,
        staleTime: Infinity,
    });
    return useMemo(() => {
        if (!isShown || !data) return [];
        const around = widened(view, 0.1);
        return data
            .filter((landmark) => contains(around, landmark))
            .slice(0, MOST.drawn)
            .map((landmark) => {
                const { id, name, lat, lon } = landmark;
                return { key: id, landmark, name, lat, lon, side: SIDE, givesWay: true };
            });
    }, [data, view, isShown]);
}
