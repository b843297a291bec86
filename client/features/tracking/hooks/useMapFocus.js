import { router, useLocalSearchParams } from 'expo-router';
import { useCallback, useEffect, useEffectEvent, useMemo, useState } from 'react';
import { useVehicle } from '@/hooks/useVehicle';

const NO_SPOT = { lat: undefined, lon: undefined, place: undefined, landmark: undefined, note: undefined };

function spotOf({ lat, lon, ...words }) {
    const spot = { ...words, lat: parseFloat(lat), lon: parseFloat(lon) };
    return Math.abs(spot.lat) <= 90 && Math.abs(spot.lon) <= 180 ? spot : null;
}

/**
 * What the map is about, which its address keeps: the `chosen` vehicle and the marked `spot`. Another screen asks for a
 * vehicle with `?follow=`, which is answered once, and calls `onAsked`.
 */
export function useMapFocus(onAsked) {
    const { follow: askedId, vehicle, lat, lon, place, landmark, note } = useLocalSearchParams();
    const chosen = useVehicle(askedId ?? vehicle);
    const [isFollowing, setIsFollowing] = useState(true);
    const spot = useMemo(
        () => spotOf({ lat, lon, name: place, landmarkId: landmark, note }),
        [lat, lon, place, landmark, note],
    );

    const choose = useCallback((id) => {
        router.setParams({ vehicle: id, follow: undefined });
        setIsFollowing(true);
    }, []);

    const answer = useEffectEvent(() => {
        onAsked();
        choose(askedId);
    });
    useEffect(() => {
        // Once the navigation that brought the request has settled.
        const timer = askedId ? setTimeout(() => answer()) : null;
        return () => clearTimeout(timer);
    }, [askedId]);

    const mark = useCallback(
        (marked) =>
            router.setParams({
                vehicle: undefined,
                lat: marked.lat.toFixed(6),
                lon: marked.lon.toFixed(6),
                place: marked.name,
                landmark: marked.landmarkId,
                note: marked.note,
            }),
        [],
    );

    return {
        chosen,
        choose,
        release: () => choose(undefined),
        isFollowing: isFollowing && chosen != null,
        setIsFollowing,
        spot,
        mark,
        unmark: () => router.setParams(NO_SPOT),
    };
}
