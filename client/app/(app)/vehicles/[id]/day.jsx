import VehicleGate from '@/components/VehicleGate';
import DayScreen from '@/features/day/components/DayScreen';

export default function Route() {
    return <VehicleGate screen={DayScreen} />;
}
