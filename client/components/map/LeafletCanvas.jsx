import { useEffect, useEffectEvent, useImperativeHandle, useRef, useState } from 'react';
import { lonNear } from '#rules/geo.js';
import { colors } from '@/constants/theme';
import './leaflet.css';
import { L, MapContext } from './leafletLibrary';
import { listenForPresses } from './leafletPresses';
import { ZOOM } from './tiles';

const OPTIONS = {
    zoomControl: false,
    attributionControl: false,
    minZoom: ZOOM.least,
    maxZoom: ZOOM.closest,
    fadeAnimation: false,
};

const corners = ({ west, south, east, north }) => [
    [south, west],
    [north, east],
];
const padded = ({ top, right, bottom, left }) => ({
    paddingTopLeft: [left, top],
    paddingBottomRight: [right, bottom],
    maxZoom: ZOOM.street,
});

export default function LeafletCanvas({
    ref,
    label,
    tileUrl,
    initialBounds,
    padding,
    onViewChange,
    onPress,
    onLongPress,
    onDrag,
    isInForm,
    children,
}) {
    const element = useRef(null);
    const zooming = useRef(null);
    const [drawn, setDrawn] = useState(null);
    const map = drawn?.map;

    const report = useEffectEvent((leaflet) => {
        const [bounds, lon] = [leaflet.getBounds(), leaflet.getCenter().lng];
        setDrawn((current) => (current && Math.abs(current.lon - lon) < 10 ? current : { map: leaflet, lon }));
        onViewChange?.({
            west: bounds.getWest(),
            south: bounds.getSouth(),
            east: bounds.getEast(),
            north: bounds.getNorth(),
            zoom: leaflet.getZoom(),
        });
    });
    const open = useEffectEvent(() =>
        // In a form, the wheel scrolls the page.
        L.map(element.current, { ...OPTIONS, scrollWheelZoom: !isInForm }).fitBounds(
            corners(initialBounds),
            padded(padding),
        ),
    );
    const press = useEffectEvent((place) => onPress?.(place));
    const hold = useEffectEvent((place) => (onLongPress ?? onPress)?.(place));
    const drag = useEffectEvent(() => onDrag?.());

    useEffect(() => {
        let leaflet;
        // A screen that lies under another has no size; the map waits for one, and keeps its view when it loses it.
        const resizing = new ResizeObserver(([{ contentRect }]) => {
            if (contentRect.width === 0) return;
            if (leaflet) return void leaflet.invalidateSize();
            leaflet = open().on({
                moveend: () => report(leaflet),
                dragstart: () => drag(),
                keydown: ({ originalEvent }) => originalEvent.key.startsWith('Arrow') && drag(),
                zoomanim: () => (zooming.current = {}),
                zoomend() {
                    const waiting = zooming.current?.next;
                    zooming.current = null;
                    if (waiting) queueMicrotask(waiting);
                },
            });
            listenForPresses(leaflet, { onPress: (place) => press(place), onLongPress: (place) => hold(place) });
            report(leaflet);
        });
        resizing.observe(element.current);
        return () => {
            resizing.disconnect();
            // Leaflet finishes a zoom on a timer, which would trip over a map that is gone.
            leaflet?.off('moveend zoomend').stop();
            setTimeout(() => leaflet?.remove(), 300);
        };
    }, []);

    useEffect(() => {
        if (!map || !tileUrl) return undefined;
        const tiles = L.tileLayer(tileUrl, { updateWhenZooming: false, maxZoom: ZOOM.closest }).addTo(map);
        // A busy server turns tiles away; each is asked for again, a few times.
        tiles.on(
            'tileerror',
            ({ tile }) =>
                (tile.tries = (tile.tries ?? 0) + 1) <= 3 &&
                setTimeout(() => tile.isConnected && tile.setAttribute('src', tile.src), 2000),
        );
        return () => tiles.remove();
    }, [map, tileUrl]);

    // Leaflet drops a move that is asked for during a zoom, so the last such move waits for its end.
    function move(step) {
        if (zooming.current) zooming.current.next = step;
        else if (map) step();
    }

    function center({ lat, lon }, { leastZoom = 0, duration }) {
        const zoom = Math.max(map.getZoom(), leastZoom);
        const shift = [(padding.right - padding.left) / 2, (padding.bottom - padding.top) / 2];
        const middle = map.unproject(map.project([lat, lonNear(lon, map.getCenter().lng)], zoom).add(shift), zoom);
        map.setView(middle, zoom, { pan: { duration: duration / 1000, easeLinearity: 1 } });
    }

    useImperativeHandle(ref, () => ({
        fit: (bounds, maxZoom) => move(() => map.fitBounds(corners(bounds), { ...padded(padding), maxZoom })),
        zoomBy: (steps) => move(() => map.setZoom(map.getZoom() + steps)),
        center: (place, how) => move(() => center(place, how)),
    }));

    return (
        <>
            <div
                ref={element}
                role="group"
                aria-label={label}
                style={{ position: 'absolute', inset: 0, zIndex: 0, background: colors.ground }}
            />
            {drawn && <MapContext value={drawn}>{children}</MapContext>}
        </>
    );
}
