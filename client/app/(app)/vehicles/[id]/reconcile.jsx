import VehicleGate from '@/components/VehicleGate';
import ReconcileScreen from '@/features/mileage/components/ReconcileScreen';

export default function Route() {
    return <VehicleGate screen={ReconcileScreen} />;
}
