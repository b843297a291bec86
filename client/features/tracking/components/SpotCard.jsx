import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';
import Label from '@/components/Label';
import { space } from '@/constants/theme';
import { useMay } from '@/hooks/useMay';
import { openDirections } from '../services/directions';
import { formatCoordinates } from '../utils/fleetText';
import CardActions from './CardActions';
import CardHead from './CardHead';
import FleetRow from './FleetRow';
import MapPanel from './MapPanel';

/** The marked spot. Where the list is out of sight, the card names the `nearest` vehicle itself. */
export default function SpotCard({ focus: { spot, unmark, choose }, nearest, past }) {
    const { lat, lon, name, note, landmarkId } = spot;
    const mayName = useMay('manage') && !landmarkId;
    const saveIt = () => router.push({ pathname: '/landmarks/new', params: { lat, lon, ...(name && { name }) } });
    return (
        <MapPanel role="region" aria-label="Marked spot">
            <CardHead
                icon={landmarkId ? 'flag' : 'location'}
                title={name ?? 'Marked spot'}
                note={note ?? formatCoordinates(spot)}
                onClose={unmark}
            />
            {nearest && (
                <>
                    <Label kind="caption" dim>
                        Nearest, in a straight line
                    </Label>
                    <View style={styles.nearest}>
                        <FleetRow vehicleId={nearest.id} past={past} spot={spot} onPress={choose} />
                    </View>
                </>
            )}
            <CardActions
                actions={[
                    landmarkId && {
                        title: 'Visits',
                        icon: 'list',
                        onPress: () => router.push(`/landmarks/${encodeURIComponent(landmarkId)}`),
                    },
                    mayName && { title: 'Save as landmark', icon: 'flag-outline', onPress: saveIt },
                    { title: 'Directions', icon: 'arrow-redo-outline', onPress: () => openDirections(spot) },
                ]}
            />
        </MapPanel>
    );
}

const styles = StyleSheet.create({
    nearest: { marginHorizontal: -space.small, marginVertical: -space.tight },
});
