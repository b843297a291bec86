import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { boundsOf } from '#rules/geo.js';
import Choice from '@/components/Choice';
import Field from '@/components/Field';
import FieldFrame from '@/components/FieldFrame';
import { boundsOfCircles } from '@/components/map/circles';
import { ZOOM } from '@/components/map/tiles';
import { statusOf, useFleet } from '@/services/fleet';
import CirclesMap from './CirclesMap';
import PlaceSearch from './PlaceSearch';

function fleetBounds() {
    const statuses = (useFleet.getState().vehicles ?? []).map(({ id }) => statusOf(id));
    return boundsOf(statuses.filter(({ lat }) => lat != null));
}

/**
 * The `lat`, `lon` and `radiusM` of a form, set by search, on a map and by typing. `radiusM` is the radius to draw, and
 * `sizes` is `{unit, hint, usual}`. Children are further shapes on the map.
 */
export default function CircleFields({ form, label, radiusM, sizes: { unit, hint, usual }, onPick, children }) {
    const map = useRef(null);
    const { lat, lon } = form.values;
    const center = lat == null ? null : { lat, lon };
    const circles = center ? [{ id: 'edited', ...center, radiusM }] : [];
    const [initialBounds] = useState(() => boundsOfCircles(circles) ?? fleetBounds());
    const radiusField = form.field('radiusM');
    const showAround = (place) => map.current.fit(boundsOfCircles([{ ...place, radiusM }]), ZOOM.closest);

    const refit = useEffectEvent(() => center && showAround(center));
    useEffect(() => void refit(), [radiusM]);

    function moveTo(place) {
        form.set({ lat: place.lat, lon: place.lon });
        showAround(place);
        onPick?.(place);
    }

    return (
        <>
            <FieldFrame
                label="Centre"
                error={form.errors.lat && 'Choose the centre: search for a place, or tap the map'}
                hint={
                    center
                        ? `${lat.toFixed(5)}, ${lon.toFixed(5)}. Tap the map to move it.`
                        : 'Search for a place, or tap the map.'
                }
            >
                <PlaceSearch near={center} onPick={moveTo} />
                <CirclesMap ref={map} label={label} circles={circles} initialBounds={initialBounds} onPress={form.set}>
                    {children}
                </CirclesMap>
            </FieldFrame>
            <Field label="Radius" icon="resize-outline" unit={unit} inputMode="numeric" hint={hint} {...radiusField} />
            <Choice
                hideLabel
                label="Common sizes"
                options={usual}
                value={radiusField.value}
                onChange={radiusField.onChange}
            />
        </>
    );
}
