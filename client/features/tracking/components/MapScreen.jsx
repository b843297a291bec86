import { router } from 'expo-router';
import Button from '@/components/Button';
import EmptyState from '@/components/EmptyState';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { useMay } from '@/hooks/useMay';
import { loadFleet, useFleet } from '@/services/fleet';
import FleetDesk from './FleetDesk';

export default function MapScreen() {
    const { vehicles, error } = useFleet();
    const mayAdd = useMay('manage');
    if (vehicles?.length) return <FleetDesk vehicles={vehicles} />;
    return (
        <Screen title="Map">
            <Loaded query={{ data: vehicles, error, refetch: loadFleet }}>
                {() => (
                    <EmptyState
                        icon="map"
                        title="Nothing to show yet"
                        text={`Each vehicle that ${mayAdd ? 'you add' : 'is shared with you'} appears here.`}
                    >
                        {mayAdd && (
                            <Button kind="primary" title="Add a vehicle" onPress={() => router.push('/vehicles/new')} />
                        )}
                    </EmptyState>
                )}
            </Loaded>
        </Screen>
    );
}
