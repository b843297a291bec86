import { useImperativeHandle, useRef, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import MapView, { UrlTile } from 'react-native-maps';
import { colors } from '@/constants/theme';
import { TILE_PIXELS, ZOOM } from '../tiles';
import NativeShapes from './NativeShapes';
import { regionAround, regionFitting, toPlace, viewOf } from './regions';
import { createShapeList, ShapeListContext } from './shapeList';
import { useShowing } from './useShowing';

// Android hides the provider's map by its type, iOS by the tiles replacing it.
const OF_PLATFORM = Platform.select({
    android: { map: { mapType: 'none', toolbarEnabled: false, moveOnMarkerPress: false }, tiles: { zIndex: -1 } },
    ios: { map: {}, tiles: { shouldReplaceMapContent: true } },
});

export default function NativeCanvas({
    ref,
    label,
    tileUrl,
    initialBounds,
    padding,
    onViewChange,
    onPress,
    onLongPress = onPress,
    onDrag,
    children,
}) {
    const map = useRef(null);
    const [shapes] = useState(createShapeList);
    const [size, setSize] = useState(null);
    const [reported, setReported] = useState(null);
    const { isShowing, returns } = useShowing();
    const frame = { ...size, padding };
    const region = reported ?? (size && regionFitting(initialBounds, ZOOM.street, frame));

    // Android takes a covered map apart and restores it some time after it shows again; a new one is in a known state.
    // New tiles need a new map too, since they must be its first child.
    const mapKey = `${tileUrl} ${Platform.OS === 'android' ? returns : 0}`;
    const readiness = useRef({ readyKey: null, waitingMove: null });

    function report(shown) {
        if (shown.longitudeDelta === 0) return;
        setReported(shown);
        onViewChange?.(viewOf(shown, frame));
    }

    function becomeReady() {
        const { waitingMove } = readiness.current;
        readiness.current = { readyKey: mapKey, waitingMove: null };
        report(region);
        waitingMove?.(frame, region);
    }

    // A map that is not ready drops its moves.
    function move(step) {
        if (readiness.current.readyKey === mapKey && map.current) step(frame, region);
        else readiness.current.waitingMove = step;
    }

    useImperativeHandle(ref, () => ({
        fit: (bounds, maxZoom) => move((room) => map.current.animateToRegion(regionFitting(bounds, maxZoom, room))),
        center: (place, { leastZoom = 0, duration }) =>
            move((room, shown) => {
                const { zoom } = viewOf(shown, room);
                const target = regionAround(place, Math.max(zoom, leastZoom), room);
                const center = { latitude: target.latitude, longitude: target.longitude };
                if (zoom < leastZoom) map.current.animateToRegion(target, duration);
                else map.current.animateCamera({ center }, { duration });
            }),
    }));

    function measure({ nativeEvent: { layout } }) {
        if (layout.width > 0 && layout.height > 0) setSize({ width: layout.width, height: layout.height });
    }

    // A press on a pin bubbles up to the map.
    const placeTo =
        (handler) =>
        ({ nativeEvent }) =>
            nativeEvent.action !== 'marker-press' && handler?.(toPlace(nativeEvent.coordinate));

    return (
        <View aria-label={label} style={styles.fill} onLayout={measure}>
            {region && tileUrl && (
                <MapView
                    key={mapKey}
                    ref={map}
                    style={styles.fill}
                    {...OF_PLATFORM.map}
                    userInterfaceStyle="dark"
                    initialRegion={region}
                    rotateEnabled={false}
                    pitchEnabled={false}
                    onMapReady={becomeReady}
                    onRegionChangeComplete={report}
                    onPanDrag={onDrag && (() => onDrag())}
                    onPress={placeTo(onPress)}
                    onLongPress={placeTo(onLongPress)}
                >
                    <UrlTile
                        urlTemplate={tileUrl}
                        tileSize={TILE_PIXELS}
                        maximumNativeZ={ZOOM.closest}
                        {...OF_PLATFORM.tiles}
                    />
                    <NativeShapes list={shapes} isHeld={!isShowing} />
                </MapView>
            )}
            <ShapeListContext value={shapes}>{children}</ShapeListContext>
        </View>
    );
}

const styles = StyleSheet.create({
    fill: { position: 'absolute', inset: 0, backgroundColor: colors.ground },
});
