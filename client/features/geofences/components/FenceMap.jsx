import { StyleSheet } from 'react-native';
import { offset } from '#rules/geo.js';
import BaseMap from '@/components/map/BaseMap';
import { MapCircle } from '@/components/map/drawing';
import { colors, radius } from '@/constants/theme';
import VehiclePin from '@/features/tracking/components/VehiclePin';

export const edgesOf = (fence) => [0, 90, 180, 270].map((heading) => offset(fence, fence.radiusM / 1000, heading));

export default function FenceMap({ vehicleId, fences, ...map }) {
    return (
        <BaseMap isInForm label="Map of geofences" style={styles.map} {...map}>
            {fences.map(({ id, lat, lon, radiusM }) => (
                <MapCircle key={id} lat={lat} lon={lon} radiusM={radiusM} color={colors.accentText} />
            ))}
            <VehiclePin vehicleId={vehicleId} />
        </BaseMap>
    );
}

const styles = StyleSheet.create({
    map: { height: 300, borderRadius: radius.card, borderWidth: 1, borderColor: colors.line },
});
