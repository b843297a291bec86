import { useEffect, useEffectEvent, useMemo, useRef, useState } from 'react';
import { boundsOf } from '#rules/geo.js';
import { isStop } from '#rules/timeline.js';
import Button from '@/components/Button';
import BaseMap from '@/components/map/BaseMap';
import { MapPin } from '@/components/map/drawing';
import { contains, widened } from '@/components/map/projection';
import VehicleDisc from '@/features/tracking/components/VehicleDisc';
import { keyOf, placeAt, placesOf } from '../utils/parts';
import DayShapes from './DayShapes';

const EDGE_SHARE = -0.08;

export default function DayMap({ parts, playhead: { at, part, isPicked, isPlaying, pick }, ...frame }) {
    const map = useRef(null);
    const [view, setView] = useState(null);
    const whole = useMemo(() => boundsOf(parts.flatMap(placesOf)), [parts]);
    const picked = isPicked ? part : null;
    const place = part && !isPicked ? placeAt(part, at) : null;
    const isReady = view != null && whole != null;

    function show(shown) {
        if (shown && isStop(shown)) map.current.zoomTo(shown);
        else map.current.fit((shown && boundsOf(shown.route)) ?? whole);
    }

    const showPicked = useEffectEvent(() => (isPicked || isPlaying) && show(picked));
    const pickedKey = picked && keyOf(picked);
    useEffect(() => void (isReady && showPicked()), [isReady, pickedKey]);

    const isOutOfSight = isReady && place != null && !contains(widened(view, EDGE_SHARE), place);
    const catchUp = useEffectEvent(() => map.current.center(place));
    useEffect(() => void (isOutOfSight && catchUp()), [isOutOfSight, view]);

    function showWholeDay() {
        pick(null);
        show(null);
    }

    return (
        <BaseMap
            ref={map}
            label="Map of the day"
            initialBounds={whole}
            onViewChange={setView}
            tools={
                whole && (
                    <Button iconOnly kind="floating" icon="scan" title="Show the whole day" onPress={showWholeDay} />
                )
            }
            {...frame}
        >
            {view && <DayShapes parts={parts} view={view} current={part} onPick={pick} />}
            {place && !isStop(part) && (
                <MapPin lat={place.lat} lon={place.lon} rank={1} label="Vehicle" look={`${place.heading} ${place.gap}`}>
                    <VehicleDisc
                        isChosen
                        activity={part.kind === 'idling' ? 'idling' : 'moving'}
                        heading={place.heading}
                        isOld={place.gap}
                    />
                </MapPin>
            )}
        </BaseMap>
    );
}
