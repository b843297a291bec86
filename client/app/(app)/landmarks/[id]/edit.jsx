import LandmarkForm from '@/features/landmarks/components/LandmarkForm';
import LandmarkGate from '@/features/landmarks/components/LandmarkGate';

export default function Route() {
    return <LandmarkGate screen={LandmarkForm} />;
}
