import { StyleSheet } from 'react-native';
import Column from '@/components/Column';
import Label from '@/components/Label';
import { space } from '@/constants/theme';
import PlaceRow, { placeKey } from '@/features/geofences/components/PlaceRow';
import { usePlaceSearch } from '@/features/geofences/hooks/usePlaceSearch';
import { statusOf, useFleet } from '@/services/fleet';

/** Roughly where the fleet is; coarse, so that driving asks nothing new. */
function nearFleet(vehicles) {
    const { lat, lon } = statusOf(vehicles.find(({ id }) => statusOf(id).lat != null)?.id);
    return lat == null ? null : { lat: lat.toFixed(1), lon: lon.toFixed(1) };
}

function headingOf(found, error) {
    if (error) return `Places could not be searched. ${error.message}`;
    return found.length > 0 ? 'Places: choose one to see who is nearest' : 'No place matches.';
}

export default function FoundPlaces({ search, onPick }) {
    const vehicles = useFleet((state) => state.vehicles);
    const { found, error } = usePlaceSearch(search, nearFleet(vehicles ?? []));
    if (!found && !error) return null;
    return (
        <Column gap={0}>
            <Label kind="caption" dim style={styles.heading}>
                {headingOf(found, error)}
            </Label>
            {found?.map((place) => (
                <PlaceRow key={placeKey(place)} place={place} onPick={onPick} />
            ))}
        </Column>
    );
}

const styles = StyleSheet.create({
    heading: { padding: space.small },
});
