import { useLocalSearchParams } from 'expo-router';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { useResource } from '@/hooks/useResource';

/** Shows `screen` with the landmark that the address names, and otherwise why it cannot. */
export default function LandmarkGate({ screen: Shown }) {
    const { id } = useLocalSearchParams();
    const { data, error, refetch } = useResource(`/landmarks/${encodeURIComponent(id)}`);
    if (data && error?.status !== 404) return <Shown landmark={data} />;
    return (
        <Screen title="Landmark" parent="/landmarks">
            <Loaded query={{ error, refetch }} />
        </Screen>
    );
}
