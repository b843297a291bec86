import { memo, useMemo } from 'react';
import { isStop } from '#rules/timeline.js';
import { MapLine } from '@/components/map/drawing';
import LaidOutPin from '@/components/map/LaidOutPin';
import { layOut } from '@/components/map/layout';
import { colors } from '@/constants/theme';
import { toStretches } from '@/features/trips/utils/route';
import { useUnits } from '@/services/session';
import { keyOf, lookOf, titleOf } from '../utils/parts';
import StopNumber, { STOP_SIDE } from './StopNumber';

const PartLine = memo(function PartLine({ part, isOn, isFaint }) {
    const stretches = useMemo(() => toStretches(part.route), [part]);
    return stretches.map(({ points, isGap }, index) => (
        <MapLine
            key={index}
            points={points}
            color={isGap ? colors.muted : lookOf(part).color}
            isDashed={isGap || part.kind !== 'drive'}
            width={isOn ? 6 : 4}
            opacity={isFaint ? 0.35 : 1}
        />
    ));
});

/** The day's route and its numbered stops, with the `current` part standing out. */
function DayShapes({ parts, view, current, onPick }) {
    const units = useUnits();
    const stops = useMemo(() => {
        const markers = parts
            .filter(isStop)
            .map((stop) => ({ stop, lat: stop.lat, lon: stop.lon, side: STOP_SIDE, name: stop.place?.name }));
        // A place that was visited again is named once.
        const isFirst = (marker) => markers.find(({ name }) => name === marker.name) === marker;
        return layOut(
            markers.map((marker) => (isFirst(marker) ? marker : { ...marker, name: null })),
            view,
        );
    }, [parts, view]);
    return (
        <>
            {parts
                .filter((part) => !isStop(part))
                .map((part) => (
                    <PartLine
                        key={keyOf(part)}
                        part={part}
                        isOn={part === current}
                        isFaint={current != null && part !== current}
                    />
                ))}
            {stops.map(({ stop, ...marker }) => (
                <LaidOutPin
                    key={keyOf(stop)}
                    {...marker}
                    label={`Stop ${stop.number}, ${titleOf(stop, units)}`}
                    look={`${stop === current} ${lookOf(stop).label}`}
                    onPress={() => onPick(stop)}
                >
                    <StopNumber stop={stop} isOn={stop === current} />
                </LaidOutPin>
            ))}
        </>
    );
}

export default memo(DayShapes);
