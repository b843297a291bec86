import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { boundsOf } from '#rules/geo.js';
import { contains, widened } from '@/components/map/projection';

// How many of the nearest vehicles are shown with a marked spot.
const NEAREST_SHOWN = 3;
// Panels lie over a view's edges, so only its middle counts as seen.
const EDGE_SHARE = -0.2;
const TYPING_PAUSE = 200;

/** Moves the fleet's map when what it is about changes, and otherwise leaves the view to the user. */
export function useFleetCamera({ places, view, followedId, spot, narrowing, cover }) {
    const map = useRef(null);
    const isDrawn = view != null;
    const followed = places.find(({ id }) => id === followedId);
    const [initialBounds] = useState(() => boundsOf(places));

    const isFitted = useRef(initialBounds != null);
    const hasPins = places.length > 0;
    const fitFirstPins = useEffectEvent(() => {
        if (!isFitted.current && !followed && !spot) map.current.fit(boundsOf(places));
        isFitted.current = true;
    });
    useEffect(() => void (isDrawn && hasPins && fitFirstPins()), [isDrawn, hasPins]);

    const showMatches = useEffectEvent(() => {
        const middle = widened(view, EDGE_SHARE);
        const areSeen = places.length !== 1 && places.every((place) => contains(middle, place));
        if (!followed && !areSeen) map.current.fit(boundsOf(places), view.zoom);
    });
    useEffect(() => {
        const timer = isDrawn && narrowing ? setTimeout(() => showMatches(), TYPING_PAUSE) : null;
        return () => clearTimeout(timer);
    }, [isDrawn, narrowing]);

    const showSpot = useEffectEvent(() => {
        if (followed) return;
        // A spot that was pressed is in view already, and the map only widens from there.
        const closest = spot.name ? undefined : view.zoom;
        map.current.fit(boundsOf([spot, ...places.slice(0, NEAREST_SHOWN)]), closest);
    });
    useEffect(() => void (isDrawn && spot && showSpot()), [isDrawn, spot, cover.bottom]);

    const zoomToFollowed = useEffectEvent(() => followed && map.current.zoomTo(followed));
    useEffect(() => void (isDrawn && zoomToFollowed()), [isDrawn, followed?.id]);

    return { map, initialBounds };
}
