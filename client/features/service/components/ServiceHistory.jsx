import { useState } from 'react';
import { formatMoney } from '#rules/units.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import Section from '@/components/Section';
import { colors } from '@/constants/theme';
import { useMay } from '@/hooks/useMay';
import { useResource } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { whenDone } from '../utils/serviceText';
import CostStats from './CostStats';
import RecordFiles from './RecordFiles';
import RecordSheet from './RecordSheet';

const FIRST_SHOWN = 6;
const MORE_SHOWN = 30;

export default function ServiceHistory({ vehicle }) {
    const units = useUnits();
    const mayDrive = useMay('drive', vehicle);
    const records = useResource(`/vehicles/${vehicle.id}/service-records`);
    const costs = useResource(`/vehicles/${vehicle.id}/service-cost`).data;
    const [mostShown, setMostShown] = useState(FIRST_SHOWN);
    const [sheet, setSheet] = useState(null);

    const toRow = (record) => (
        <ListRow
            key={record.id}
            title={record.name}
            note={[whenDone(record, units), record.shop, record.note].filter(Boolean).join(' · ')}
            value={record.cost != null && formatMoney(record.cost)}
            after={mayDrive && <Icon name="chevron-forward" size={16} color={colors.dim} />}
            onPress={mayDrive ? () => setSheet({ record }) : undefined}
        />
    );
    const empty = <Label dim>Work that is marked done is listed here, with its cost.</Label>;
    const add = mayDrive && <Button kind="link" icon="add" title="Other work" onPress={() => setSheet({})} />;
    return (
        <Section title="History" action={add}>
            <Card>
                {Boolean(costs?.cost) && <CostStats costs={costs} />}
                <Loaded query={records}>{(list) => (list.length ? list.slice(0, mostShown).map(toRow) : empty)}</Loaded>
                {(records.data?.length ?? 0) > mostShown && (
                    <Button kind="link" title="Show older" onPress={() => setMostShown(mostShown + MORE_SHOWN)} />
                )}
                <RecordFiles vehicle={vehicle} />
            </Card>
            {sheet && <RecordSheet vehicleId={vehicle.id} {...sheet} onClose={() => setSheet(null)} />}
        </Section>
    );
}
