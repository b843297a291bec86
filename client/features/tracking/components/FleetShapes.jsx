import { useMemo } from 'react';
import { MapCircle } from '@/components/map/drawing';
import { layOut } from '@/components/map/layout';
import MapDot from '@/components/map/MapDot';
import { metresPerPoint } from '@/components/map/projection';
import { colors } from '@/constants/theme';
import { later } from '@/features/shell/services/later';
import { statusOf, useFleet } from '@/services/fleet';
import { serverNow } from '@/services/serverClock';
import { fixAge } from '@/utils/vehicleText';
import { useLandmarksIn } from '../hooks/useLandmarksIn';
import { stateCounts } from '../utils/fleetText';
import { buildScene } from '../utils/scene';
import ClusterPin from './ClusterPin';
import FenceCircles from './FenceCircles';
import LandmarkPin from './LandmarkPin';
import VehiclePin from './VehiclePin';

const PastTrails = later('PastTrails', { isPart: true });

// Among more markers than this, a cluster's ring alone shows its states.
const MOST_CAPTIONED = 40;

function withWords(markers, past) {
    const { byId } = useFleet.getState();
    const [statusAt, now] = past ? [past.statusOf, past.at] : [statusOf, serverNow()];
    return markers.map((marker) => {
        const { vehicleId, states } = marker;
        if (vehicleId)
            return { ...marker, name: byId.get(vehicleId)?.nickname, note: fixAge(statusAt(vehicleId), now) };
        return markers.length > MOST_CAPTIONED ? marker : { ...marker, name: stateCounts(states)[0] };
    });
}

/** All that the fleet's map draws in a view. */
export default function FleetShapes({ places, view, past, chosenId, spot, onVehicle, onCluster, onLandmark }) {
    const landmarks = useLandmarksIn(view);
    const scene = useMemo(() => buildScene(places, view, chosenId), [places, view, chosenId]);
    const markers = useMemo(() => {
        const marked = spot ? [{ key: 'spot', lat: spot.lat, lon: spot.lon, side: 30 }] : [];
        const fleet = withWords(scene, past);
        const chosen = fleet.filter(({ key }) => key === chosenId);
        const others = fleet.filter(({ key }) => key !== chosenId);
        return layOut([...chosen, ...marked, ...others, ...landmarks], view);
    }, [scene, past, chosenId, spot, landmarks, view]);

    function pinOf(marker) {
        const { key, vehicleId, lat, lon, side, standsAt, name, note, isNameAbove } = marker;
        if (marker.states) return <ClusterPin key={key} marker={marker} onPress={onCluster} />;
        if (marker.landmark) return <LandmarkPin key={key} marker={marker} onPress={onLandmark} />;
        if (!vehicleId)
            return (
                <MapDot key={key} {...{ lat, lon, standsAt }} label="Marked spot" icon="location" color={colors.text} />
            );
        return (
            <VehiclePin
                key={key}
                {...{ vehicleId, past, side, standsAt, name, note, isNameAbove }}
                isChosen={vehicleId === chosenId}
                onPress={onVehicle}
            />
        );
    }

    const outgrowsPin = ({ landmark, lat, side }) => landmark.radiusM / metresPerPoint(lat, view.zoom) > side * 0.8;
    return (
        <>
            <FenceCircles view={view} />
            {landmarks.filter(outgrowsPin).map(({ key, lat, lon, landmark }) => (
                <MapCircle key={key} lat={lat} lon={lon} radiusM={landmark.radiusM} color={colors.accent} />
            ))}
            {past && <PastTrails past={past} pins={scene.filter(({ vehicleId }) => vehicleId)} />}
            {markers.map(pinOf)}
        </>
    );
}
