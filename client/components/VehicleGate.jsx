import { useLocalSearchParams } from 'expo-router';
import { loadFleet, useFleet } from '@/services/fleet';
import Loaded from './Loaded';
import Screen from './Screen';

/** Shows `screen` for the vehicle that the address names, once that is known. */
export default function VehicleGate({ screen: Content }) {
    const { id } = useLocalSearchParams();
    const { byId, isWhole, error } = useFleet();
    if (byId.has(id)) return <Content key={id} vehicle={byId.get(id)} />;
    return (
        <Screen title="Vehicle" parent="/vehicles">
            <Loaded query={{ error: error ?? (isWhole && { status: 404 }), refetch: loadFleet }} />
        </Screen>
    );
}
