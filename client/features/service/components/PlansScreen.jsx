import { router } from 'expo-router';
import { countOf } from '#rules/units.js';
import Card from '@/components/Card';
import EmptyState from '@/components/EmptyState';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { size } from '@/constants/theme';
import { useResource } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { intervalOf } from '../utils/serviceText';
import NewPlanButton from './NewPlanButton';

export default function PlansScreen() {
    const units = useUnits();
    const plans = useResource('/service-plans');
    const renderItem = ({ item: plan }) => (
        <Card role="link" onPress={() => router.push(`/service-plans/${plan.id}`)}>
            <ListRow
                icon="build"
                title={plan.name}
                note={intervalOf(plan, units)}
                value={countOf(plan.vehicles, 'vehicle')}
            />
        </Card>
    );
    const empty = (
        <EmptyState
            icon="albums"
            title="No plans yet"
            text="A plan is one service item for many vehicles, which you edit in one place."
        />
    );
    return (
        <Screen
            title="Plans"
            note="Service"
            parent="/service"
            width={size.list}
            onRefresh={plans.refetch}
            actions={plans.data && <NewPlanButton />}
            list={{ data: plans.data, renderItem }}
        >
            <Loaded query={plans}>{({ length }) => length === 0 && empty}</Loaded>
        </Screen>
    );
}
