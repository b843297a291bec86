import VehicleGate from '@/components/VehicleGate';
import { later } from '@/features/shell/services/later';

const Screen = later('DayScreen');

export default function Route() {
    return <VehicleGate screen={Screen} />;
}
