// The map as Leaflet draws it. drawing.jsx gives phones the same four components with the same props.
import { useContext, useEffect, useLayoutEffect, useMemo, useState } from 'react';
import { createPortal } from 'react-dom';
import { StyleSheet, View } from 'react-native';
import { lonNear } from '#rules/geo.js';
import Loaded from '../Loaded';
import LeafletCanvas from './LeafletCanvas';
import { L, leafletScript, MapContext } from './leafletLibrary';
import PinName from './PinName';
import { GLIDE_MS, PIN_SIDE } from './tiles';

export function MapCanvas(props) {
    const script = leafletScript.useScript();
    if (script.data) return <LeafletCanvas {...props} />;
    return (
        script.error && (
            <View style={styles.failure}>
                <Loaded query={script} />
            </View>
        )
    );
}

/** Keeps one Leaflet layer on the map for as long as its component is mounted. */
function useLayer(create) {
    const { map } = useContext(MapContext);
    const [layer] = useState(create);
    useLayoutEffect(() => {
        layer.addTo(map);
        return () => layer.remove();
    }, [layer, map]);
    return layer;
}

function glide(marker, to) {
    const [from, startedAt] = [marker.getLatLng(), performance.now()];
    let frame = requestAnimationFrame(function step() {
        const share = Math.min(1, (performance.now() - startedAt) / GLIDE_MS);
        marker.setLatLng([from.lat + (to.lat - from.lat) * share, from.lng + (to.lng - from.lng) * share]);
        if (share < 1) frame = requestAnimationFrame(step);
    });
    return () => cancelAnimationFrame(frame);
}

export function MapPin({
    lat,
    lon,
    label,
    side = PIN_SIDE,
    name,
    note,
    nameColor,
    isNameAbove,
    glides,
    rank = 0,
    onPress,
    children,
}) {
    const { map, lon: middle } = useContext(MapContext);
    const lng = lonNear(lon, middle);
    const [holder] = useState(() => document.createElement('div'));
    const marker = useLayer(() =>
        L.marker([lat, lng], { icon: L.divIcon({ html: holder, className: '', iconSize: [0, 0] }), keyboard: false }),
    );

    useEffect(() => void marker.setZIndexOffset(rank * 1000), [marker, rank]);
    useEffect(() => {
        const [from, to] = [marker.getLatLng(), L.latLng(lat, lng)];
        const pixels = map.latLngToLayerPoint(from).distanceTo(map.latLngToLayerPoint(to));
        if (glides && pixels > 2 && pixels < 1000) return glide(marker, to);
        return void marker.setLatLng(to);
    }, [map, marker, lat, lng, glides]);

    const Frame = onPress ? 'button' : 'div';
    // Letting go of a drag that began on a pin is not a press.
    const pressing = onPress
        ? { onClick: (event) => (event.detail === 0 || !map.dragging.moved()) && onPress() }
        : { role: label ? 'img' : 'none' };
    return createPortal(
        <Frame
            className="map-pin"
            aria-label={label}
            data-lat={lat}
            data-lon={lon}
            style={{ width: side, height: side }}
            {...pressing}
        >
            {children}
            {name ? (
                <div className="map-pin-name" style={isNameAbove ? { bottom: side } : { top: side }}>
                    <PinName name={name} note={note} color={nameColor} />
                </div>
            ) : null}
        </Frame>,
        holder,
    );
}

export function MapLine({ points, color, width = 4, opacity = 1, isDashed }) {
    const { lon: middle } = useContext(MapContext);
    const line = useLayer(() => L.polyline([], { interactive: false, className: 'map-line' }));
    const path = useMemo(() => {
        const start = lonNear(points[0]?.lon ?? 0, middle);
        return points.map(({ lat, lon }) => [lat, lonNear(lon, start)]);
    }, [points, middle]);
    useEffect(() => void line.setLatLngs(path), [line, path]);
    useEffect(
        () => void line.setStyle({ color, weight: width, opacity, dashArray: isDashed ? '2 9' : null }),
        [line, color, width, opacity, isDashed],
    );
    return null;
}

export function MapCircle({ lat, lon, radiusM, color }) {
    const lng = lonNear(lon, useContext(MapContext).lon);
    const circle = useLayer(() =>
        L.circle([lat, lng], {
            radius: radiusM,
            weight: 2,
            fillOpacity: 0.15,
            interactive: false,
            className: 'map-circle',
        }),
    );
    useEffect(() => void circle.setLatLng([lat, lng]).setRadius(radiusM), [circle, lat, lng, radiusM]);
    useLayoutEffect(() => void circle.setStyle({ color }), [circle, color]);
    return null;
}

const styles = StyleSheet.create({
    failure: { flex: 1, justifyContent: 'center' },
});
