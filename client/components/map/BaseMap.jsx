import { useImperativeHandle, useRef, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { colors, radius, space } from '@/constants/theme';
import Button from '../Button';
import Column from '../Column';
import Label from '../Label';
import { MapCanvas } from './drawing';
import { hasStreetsAt, useTiles, WHOLE_WORLD, ZOOM } from './tiles';

const MARGIN = 44;
const NO_COVER = { top: 0, bottom: 0 };

const lacksStreets = (tiles, view) =>
    view?.zoom > ZOOM.town &&
    !hasStreetsAt(tiles, { lat: (view.south + view.north) / 2, lon: (view.west + view.east) / 2 });

/** The map with its credits and zoom buttons. `cover` is how much of its top and bottom other things lie over. */
export default function BaseMap({ ref, initialBounds, cover = NO_COVER, onViewChange, tools, style, ...canvas }) {
    const tiles = useTiles();
    const camera = useRef(null);
    const [view, setView] = useState(null);
    useImperativeHandle(ref, () => ({
        fit: (...args) => camera.current?.fit(...args),
        center: (place) => camera.current?.center(place),
        // Close in, a map without streets would show nothing but the pin.
        zoomTo: (place) => camera.current?.center(place, hasStreetsAt(tiles, place) ? ZOOM.street : ZOOM.town),
    }));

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
            <Column gap={space.small} style={[styles.tools, { bottom: cover.bottom + 34 }]}>
                {tools}
                {Platform.OS === 'web' && (
                    <Button
                        iconOnly
                        kind="floating"
                        icon="add"
                        title="Zoom in"
                        onPress={() => camera.current?.zoomBy(1)}
                    />
                )}
                {Platform.OS === 'web' && (
                    <Button
                        iconOnly
                        kind="floating"
                        icon="remove"
                        title="Zoom out"
                        onPress={() => camera.current?.zoomBy(-1)}
                    />
                )}
            </Column>
            {tiles && (
                <Column gap={2} style={[styles.notes, { bottom: cover.bottom + space.tight }]}>
                    {lacksStreets(tiles, view) && (
                        <Label kind="caption" style={styles.note}>
                            This server has no street map for this area
                        </Label>
                    )}
                    <Label dim style={[styles.note, styles.credits]}>
                        {tiles.credits.join(' · ')}
                    </Label>
                </Column>
            )}
        </View>
    );
}

const styles = StyleSheet.create({
    frame: { overflow: 'hidden', backgroundColor: colors.ground },
    tools: { position: 'absolute', right: space.gap },
    notes: {
        position: 'absolute',
        left: space.small,
        right: space.small,
        alignItems: 'flex-start',
        pointerEvents: 'none',
    },
    note: { backgroundColor: colors.glass, paddingHorizontal: 6, borderRadius: radius.field / 2, overflow: 'hidden' },
    credits: { fontSize: 10, lineHeight: 15 },
});
