import { formatDistance } from '#rules/units.js';
import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import TaskButton from '@/components/TaskButton';
import { useMay } from '@/hooks/useMay';
import { perform } from '@/services/actions';
import { useUnits } from '@/services/session';
import { formatMoment } from '@/utils/dates';

export default function ReadingList({ vehicle, readings }) {
    const mayRemove = useMay('drive', vehicle) && readings.length > 1;
    const units = useUnits();
    return (
        <Card>
            {readings.map(({ id, km, at, replaced }) => {
                const value = formatDistance(km, units, 0);
                const question = {
                    title: 'Remove this reading?',
                    message: `The odometer is worked out again without ${value}.`,
                    action: 'Remove',
                    isDangerous: true,
                };
                const remove = (
                    <TaskButton
                        iconOnly
                        icon="trash-outline"
                        title={`Remove ${value}`}
                        question={question}
                        task={() => perform('Remove reading', 'DELETE', `/readings/${id}`)}
                    />
                );
                return (
                    <ListRow
                        key={id}
                        title={value}
                        note={`${formatMoment(at)}${replaced ? ' · New odometer' : ''}`}
                        after={mayRemove && remove}
                    />
                );
            })}
        </Card>
    );
}
