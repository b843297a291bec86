import VehicleGate from '@/components/VehicleGate';
import DeviceScreen from '@/features/devices/components/DeviceScreen';

export default function Route() {
    return <VehicleGate screen={DeviceScreen} />;
}
