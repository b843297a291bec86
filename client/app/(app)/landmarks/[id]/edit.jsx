import LandmarkGate from '@/features/landmarks/components/LandmarkGate';
import { later } from '@/features/shell/services/later';

const Screen = later('LandmarkForm');

export default function Route() {
    return <LandmarkGate screen={Screen} />;
}
