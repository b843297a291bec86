import { router } from 'expo-router';
import { useMemo, useState } from 'react';
import { FlatList, Keyboard, StyleSheet } from 'react-native';
import { boundsOf } from '#rules/geo.js';
import { activityOf } from '#rules/status.js';
import { countOf } from '#rules/units.js';
import Button from '@/components/Button';
import BaseMap from '@/components/map/BaseMap';
import { ZOOM } from '@/components/map/tiles';
import Sheet from '@/components/Sheet';
import { useStatus } from '@/hooks/useVehicle';
import { statusOf } from '@/services/fleet';
import { useFleetCamera } from '../hooks/useFleetCamera';
import { isOneSpot } from '../utils/scene';
import FleetRow from './FleetRow';
import FleetShapes from './FleetShapes';

const openDashboard = (id) => router.push(`/vehicles/${id}`);

function placesOf(vehicles, statusAt, now) {
    const places = [];
    for (const { id, deviceKind } of vehicles) {
        const status = statusAt(id);
        if (status.lat != null)
            places.push({ id, lat: status.lat, lon: status.lon, activity: activityOf(status, now, deviceKind) });
    }
    return places;
}

/**
 * Which pins there are is worked out at each `beat`; between beats each pin follows its own vehicle. `narrowing`
 * changes with the search and the filters.
 */
export default function FleetMap({ vehicles, beat, past, focus, narrowing, cover }) {
    const { chosen, isFollowing, setIsFollowing, spot, mark } = focus;
    const [view, setView] = useState(null);
    const [stacked, setStacked] = useState(null);
    const [statusAt, now] = past ? [past.statusOf, past.at] : [statusOf, beat];
    const places = useMemo(() => placesOf(vehicles, statusAt, now), [vehicles, statusAt, now]);

    const followedId = isFollowing ? chosen.id : null;
    const followedNow = useStatus(followedId);
    const followed = past ? past.statusOf(followedId) : followedNow;
    const { map, initialBounds } = useFleetCamera({ places, view, followedId, spot, narrowing, cover });

    function show(members, maxZoom) {
        setIsFollowing(false);
        map.current.fit(boundsOf(members), maxZoom);
    }

    const openCluster = (members) =>
        isOneSpot(members) || view.zoom >= ZOOM.closest ? setStacked(members) : show(members, ZOOM.closest);

    function pick(id) {
        setStacked(null);
        focus.choose(id);
    }

    return (
        <>
            <BaseMap
                ref={map}
                label="Map of your vehicles"
                style={styles.map}
                initialBounds={initialBounds}
                follow={followed.lat == null ? null : followed}
                cover={cover}
                onViewChange={setView}
                onDrag={() => setIsFollowing(false)}
                onPress={() => Keyboard.dismiss()}
                onLongPress={mark}
                tools={
                    places.length > 0 && (
                        <Button iconOnly kind="floating" icon="scan" title="Show all" onPress={() => show(places)} />
                    )
                }
            >
                {view && (
                    <FleetShapes
                        {...{ places, view, past, spot }}
                        chosenId={chosen?.id}
                        onVehicle={openDashboard}
                        onCluster={openCluster}
                        onLandmark={mark}
                    />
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
