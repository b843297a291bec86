import { useEffect, useEffectEvent, useImperativeHandle, useRef, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { colors, space } from '@/constants/theme';
import Button from '../Button';
import Column from '../Column';
import { MapCanvas } from './drawing';
import MapNotes from './MapNotes';
import { GLIDE_MS, hasStreetsAt, useTiles, WHOLE_WORLD, ZOOM } from './tiles';

const MARGIN = 44;
const NO_COVER = { top: 0, bottom: 0 };
const QUICKLY_MS = 250;
const ZOOM_BUTTONS = [
    { icon: 'add', title: 'Zoom in', steps: 1 },
    { icon: 'remove', title: 'Zoom out', steps: -1 },
];

/**
 * The map with its scale, credits and zoom buttons. Its children are, at any depth and in any order, the shapes of
 * `drawing`, and nothing else. It opens on `initialBounds`, fits `bounds` whenever their value changes, and keeps the
 * place `follow` in its middle. `cover` is how much of its top and bottom other things lie over.
 */
export default function BaseMap({
    ref,
    bounds,
    initialBounds = bounds,
    follow,
    cover = NO_COVER,
    onViewChange,
    tools,
    style,
    ...canvas
}) {
    const tiles = useTiles();
    const camera = useRef(null);
    const [view, setView] = useState(null);
    const isDrawn = view != null;

    const fit = (box, maxZoom = ZOOM.street) => camera.current?.fit(box, maxZoom);
    const center = (place, how) => camera.current?.center(place, { duration: QUICKLY_MS, ...how });
    useImperativeHandle(ref, () => ({
        fit,
        center: (place) => center(place),
        // Close in, a map without streets would show nothing but the pin.
        zoomTo: (place) => center(place, { leastZoom: hasStreetsAt(tiles, place) ? ZOOM.street : ZOOM.town }),
    }));

    const refit = useEffectEvent(() => bounds && fit(bounds));
    useEffect(() => void refit(), [isDrawn, bounds?.west, bounds?.south, bounds?.east, bounds?.north]);

    const keepUp = useEffectEvent((duration) => follow && center(follow, { duration }));
    useEffect(() => void keepUp(GLIDE_MS), [follow?.lat, follow?.lon]);
    useEffect(() => void keepUp(QUICKLY_MS), [view?.zoom, cover.top, cover.bottom]);

    function changeView(next) {
        setView(next);
        onViewChange?.(next);
    }

    return (
        <View style={[styles.frame, style]}>
            <MapCanvas
                ref={camera}
                tileUrl={tiles?.url}
                initialBounds={initialBounds ?? WHOLE_WORLD}
                padding={{ top: cover.top + MARGIN, bottom: cover.bottom + MARGIN, left: MARGIN, right: MARGIN }}
                onViewChange={changeView}
                {...canvas}
            />
            <Column gap={space.small} style={[styles.tools, { bottom: cover.bottom + space.gap }]}>
                {tools}
                {Platform.OS === 'web' &&
                    ZOOM_BUTTONS.map(({ steps, ...look }) => (
                        <Button
                            key={steps}
                            iconOnly
                            kind="floating"
                            {...look}
                            onPress={() => camera.current?.zoomBy(steps)}
                        />
                    ))}
            </Column>
            {tiles && view && <MapNotes tiles={tiles} view={view} bottom={cover.bottom} />}
        </View>
    );
}

const styles = StyleSheet.create({
    frame: { overflow: 'hidden', backgroundColor: colors.ground },
    tools: { position: 'absolute', right: space.gap },
});
