import LandmarkGate from '@/features/landmarks/components/LandmarkGate';
import VisitsScreen from '@/features/landmarks/components/VisitsScreen';

export default function Route() {
    return <LandmarkGate screen={VisitsScreen} />;
}
