import { router, useLocalSearchParams, useNavigation } from 'expo-router';
import Button from '@/components/Button';
import EmptyState from '@/components/EmptyState';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { useReloadOnReport } from '@/hooks/useReloadOnReport';
import { useResource } from '@/hooks/useResource';
import { useVehicle } from '@/hooks/useVehicle';
import { formatDate } from '@/utils/dates';
import { timesOf, withZone } from '../utils/tripText';
import TripDetail from './TripDetail';

export default function TripScreen() {
    const navigation = useNavigation();
    const query = useResource(`/trips/${useLocalSearchParams().id}`);
    const { data: trip, error, refetch } = query;
    const vehicle = useVehicle(trip?.vehicleId);
    // An ended trip too, since points that were held up may still change it.
    useReloadOnReport(trip?.vehicleId, refetch);
    const parent = trip ? `/vehicles/${trip.vehicleId}/trips` : '/vehicles';
    const show = ({ id }) => navigation.isFocused() && router.setParams({ id });

    const gone = (
        <EmptyState
            icon="git-merge"
            title="This trip has changed"
            text="It was deleted, or has become part of another."
        >
            <Button title="Show the trips" onPress={() => router.dismissTo(parent)} />
        </EmptyState>
    );
    return (
        <Screen
            title={vehicle ? timesOf(trip, vehicle.timeZone) : 'Trip'}
            note={vehicle && withZone(`${vehicle.nickname} · ${formatDate(trip.day)}`, trip.startTs, vehicle.timeZone)}
            parent={parent}
        >
            <Loaded query={{ error, refetch, data: vehicle && trip }}>
                {() =>
                    error?.status === 404 ? (
                        gone
                    ) : (
                        <TripDetail key={trip.id} trip={trip} vehicle={vehicle} show={show} />
                    )
                }
            </Loaded>
        </Screen>
    );
}
