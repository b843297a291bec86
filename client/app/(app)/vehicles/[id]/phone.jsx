import VehicleGate from '@/components/VehicleGate';
import PhoneSetupScreen from '@/features/devices/components/PhoneSetupScreen';

export default function Route() {
    return <VehicleGate screen={PhoneSetupScreen} />;
}
