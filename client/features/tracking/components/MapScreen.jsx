import Loaded from '@/components/Loaded';
import NoVehicles from '@/components/NoVehicles';
import Screen from '@/components/Screen';
import { loadFleet, useFleet } from '@/services/fleet';
import FleetDesk from './FleetDesk';

export default function MapScreen() {
    const { vehicles, error } = useFleet();
    if (vehicles?.length) return <FleetDesk vehicles={vehicles} />;
    return (
        <Screen title="Map">
            <Loaded query={{ data: vehicles, error, refetch: loadFleet }}>
                {() => <NoVehicles icon="map" promise="appears here" />}
            </Loaded>
        </Screen>
    );
}
