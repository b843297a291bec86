import { useState } from 'react';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Row from '@/components/Row';
import Section from '@/components/Section';
import { space } from '@/constants/theme';
import { useMay } from '@/hooks/useMay';
import { useResource } from '@/hooks/useResource';
import ItemSheet from './ItemSheet';
import RecordSheet from './RecordSheet';
import ServiceCard from './ServiceCard';

export default function ServiceItems({ vehicle }) {
    const items = useResource(`/vehicles/${vehicle.id}/service-items`);
    const [mayDrive, mayManage] = [useMay('drive', vehicle), useMay('manage', vehicle)];
    const [done, setDone] = useState(null);
    const [edited, setEdited] = useState(null);

    const toCard = (item) => (
        <ServiceCard key={item.id} item={item}>
            {mayDrive && (
                <Row gap={space.small}>
                    <Button
                        kind={item.state === 'fine' ? 'plain' : 'primary'}
                        icon="checkmark"
                        title="Mark done"
                        label={`Mark done: ${item.name}`}
                        style={{ flex: 1 }}
                        onPress={() => setDone(item)}
                    />
                    {mayManage && (
                        <Button
                            iconOnly
                            icon="create-outline"
                            title={`Edit or delete ${item.name}`}
                            onPress={() => setEdited(item)}
                        />
                    )}
                </Row>
            )}
        </ServiceCard>
    );
    const empty = (
        <Card>
            <Label
                dim
            >{`No service items yet. ${mayManage ? 'Add' : 'A manager can add'} one, such as an oil change, and you are told when it is due.`}</Label>
        </Card>
    );
    const add = mayManage && (
        <Button kind="link" icon="add" title="Add item" onPress={() => setEdited({ vehicleId: vehicle.id })} />
    );
    return (
        <Section title="Service items" action={add}>
            <Loaded query={items}>{(list) => (list.length ? list.map(toCard) : empty)}</Loaded>
            {done && <RecordSheet vehicleId={vehicle.id} item={done} onClose={() => setDone(null)} />}
            {edited && (
                <ItemSheet
                    item={items.data?.find(({ id }) => id === edited.id) ?? edited}
                    onClose={() => setEdited(null)}
                />
            )}
        </Section>
    );
}
