import VehicleGate from '@/components/VehicleGate';
import LinksScreen from '@/features/links/components/LinksScreen';

export default function Route() {
    return <VehicleGate screen={LinksScreen} />;
}
