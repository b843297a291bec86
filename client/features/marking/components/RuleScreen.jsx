import { useLocalSearchParams } from 'expo-router';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { useResource } from '@/hooks/useResource';
import RuleForm from './RuleForm';

export default function RuleScreen() {
    const { id } = useLocalSearchParams();
    const { data: rules, error, refetch } = useResource('/mark-rules');
    const rule = rules?.find((candidate) => candidate.id === id);
    if (id === 'new' || rule) return <RuleForm key={id} rule={rule} />;
    return (
        <Screen title="Rule" parent="/marking/rules">
            <Loaded query={{ error: rules ? { status: 404 } : error, refetch }} />
        </Screen>
    );
}
