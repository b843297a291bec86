import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { countOf } from '#rules/units.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import { size } from '@/constants/theme';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { byOffset, usePages, useResource } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { intervalOf } from '../utils/serviceText';
import PlanRow from './PlanRow';
import PlanSheet from './PlanSheet';
import PlanVehiclesSheet from './PlanVehiclesSheet';

export default function PlanScreen() {
    const { id } = useLocalSearchParams();
    const units = useUnits();
    const query = useResource(`/service-plans/${id}`);
    const items = usePages('/service-items', { planId: id, sort: 'vehicle' }, byOffset);
    const [sheet, setSheet] = useState(null);
    const [unsaved, countUnsaved] = useState(0);
    useLeaveGuard(unsaved > 0);
    const plan = query.data;
    const close = () => setSheet(null);

    const toRow = (item) => <PlanRow key={item.id} item={item} countUnsaved={countUnsaved} />;
    const add = <Button kind="link" icon="add" title="Add vehicles" onPress={() => setSheet('vehicles')} />;
    return (
        <Screen
            title={plan?.name ?? 'Plan'}
            note={plan && `${intervalOf(plan, units)} · ${countOf(plan.vehicles, 'vehicle')}`}
            parent="/service-plans"
            width={size.list}
            actions={
                plan && <Button iconOnly icon="create-outline" title="Edit plan" onPress={() => setSheet('edit')} />
            }
        >
            <Loaded query={query}>
                {() => (
                    <Section title="Last done" action={add}>
                        <Label dim>
                            Give each vehicle’s date and odometer. One left empty counts from the day it joined the
                            plan.
                        </Label>
                        <Column gap={0}>
                            <Loaded query={items}>{(list) => list.map(toRow)}</Loaded>
                        </Column>
                        {items.hasNextPage && <Button title="Show more" onPress={items.loadMore} />}
                    </Section>
                )}
            </Loaded>
            {sheet === 'edit' && <PlanSheet plan={plan} onClose={close} />}
            {sheet === 'vehicles' && <PlanVehiclesSheet plan={plan} onClose={close} />}
        </Screen>
    );
}
