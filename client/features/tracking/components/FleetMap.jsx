import { router } from 'expo-router';
import { useEffect, useEffectEvent, useMemo, useRef, useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { boundsOf } from '#rules/geo.js';
import { countOf } from '#rules/units.js';
import Button from '@/components/Button';
import BaseMap from '@/components/map/BaseMap';
import { ZOOM } from '@/components/map/tiles';
import Sheet from '@/components/Sheet';
import { useStatus } from '@/hooks/useVehicle';
import { statusOf } from '@/services/fleet';
import { buildScene, isOneSpot } from '../utils/scene';
import ClusterPin from './ClusterPin';
import FenceCircles from './FenceCircles';
import FleetRow from './FleetRow';
import VehiclePin from './VehiclePin';

const openDashboard = (id) => router.push(`/vehicles/${id}`);

/** Which pins there are is worked out at each `beat`; between beats each pin follows its own vehicle. */
export default function FleetMap({ vehicles, beat, past, followedId, onUnfollow, cover }) {
    const map = useRef(null);
    const [view, setView] = useState(null);
    const [stacked, setStacked] = useState(null);

    const { places } = useMemo(() => {
        const located = [];
        for (const { id } of vehicles) {
            const { lat, lon, alarm } = (past?.statusOf ?? statusOf)(id);
            if (lat != null) located.push({ id, lat, lon, isAlarm: alarm === 'triggered' });
        }
        return { beat, places: located };
    }, [vehicles, past, beat]);
    const markers = useMemo(() => (view ? buildScene(places, view, followedId) : []), [places, view, followedId]);

    const [initialBounds] = useState(() => boundsOf(places));
    const isFitted = useRef(initialBounds != null);
    const fitFirstPins = useEffectEvent(() => {
        if (!isFitted.current && !followedId) map.current.fit(boundsOf(places));
        isFitted.current = true;
    });
    const [isDrawn, hasPins] = [view != null, places.length > 0];
    useEffect(() => void (isDrawn && hasPins && fitFirstPins()), [isDrawn, hasPins]);

    const followedNow = useStatus(followedId);
    const { lat, lon } = past ? past.statusOf(followedId) : followedNow;
    const centredOn = useRef(null);
    useEffect(() => {
        if (!isDrawn) return;
        // Choosing a vehicle also zooms in on it; after that, the zoom is the user's.
        if (lat != null) map.current[centredOn.current === followedId ? 'center' : 'zoomTo']({ lat, lon });
        centredOn.current = lat == null ? null : followedId;
    }, [followedId, lat, lon, isDrawn]);

    function show(members, maxZoom) {
        onUnfollow();
        map.current.fit(boundsOf(members), maxZoom);
    }

    const openCluster = (members) =>
        isOneSpot(members) || view.zoom >= ZOOM.closest ? setStacked(members) : show(members, ZOOM.closest);

    function pick(id) {
        setStacked(null);
        openDashboard(id);
    }

    return (
        <>
            <BaseMap
                ref={map}
                label="Map of your vehicles"
                style={styles.map}
                initialBounds={initialBounds}
                cover={cover}
                onViewChange={setView}
                onDrag={onUnfollow}
                tools={
                    hasPins && (
                        <Button iconOnly kind="floating" icon="scan" title="Show all" onPress={() => show(places)} />
                    )
                }
            >
                {view && <FenceCircles view={view} />}
                {markers.map((marker) =>
                    marker.vehicleId ? (
                        <VehiclePin
                            key={marker.key}
                            vehicleId={marker.vehicleId}
                            past={past}
                            shift={marker.shift}
                            isFollowed={marker.vehicleId === followedId}
                            onPress={openDashboard}
                        />
                    ) : (
                        <ClusterPin key={marker.key} marker={marker} onPress={openCluster} />
                    ),
                )}
            </BaseMap>
            {stacked && (
                <Sheet
                    title={`${countOf(stacked.length, 'vehicle')} here`}
                    scrolls={false}
                    onClose={() => setStacked(null)}
                >
                    <FlatList
                        data={stacked}
                        renderItem={({ item }) => <FleetRow vehicleId={item.id} past={past} onPress={pick} />}
                    />
                </Sheet>
            )}
        </>
    );
}

const styles = StyleSheet.create({
    map: { position: 'absolute', inset: 0 },
});
