import { router } from 'expo-router';
import { serviceItemSchema } from '#rules/schemas/service.js';
import FormSheet from '@/components/FormSheet';
import Label from '@/components/Label';
import Notice from '@/components/Notice';
import TaskButton from '@/components/TaskButton';
import { useForm } from '@/hooks/useForm';
import { perform } from '@/services/actions';
import { useUnits } from '@/services/session';
import { inKilometres, typedInterval, typedLastDone } from '../utils/serviceForms';
import IntervalFields from './IntervalFields';
import LastDoneFields from './LastDoneFields';

/** Edits `item`, or adds one when it has no id. */
export default function ItemSheet({ item, onClose }) {
    const units = useUnits();
    const [method, path] = item.id
        ? ['PATCH', `/service-items/${item.id}`]
        : ['POST', `/vehicles/${item.vehicleId}/service-items`];
    const form = useForm({
        schema: serviceItemSchema,
        initial: { ...typedInterval(item, units), ...typedLastDone(item, units) },
        toBody: inKilometres(units),
        saves: { label: 'Save service item', method, path, asks: 'Is this odometer right?' },
        onSaved: onClose,
    });

    function openPlan() {
        onClose();
        router.push(`/service-plans/${item.planId}`);
    }

    const question = {
        title: `Delete ${item.name}?`,
        message: 'Its reminders stop. Its records stay in the history.',
        action: 'Delete',
        isDangerous: true,
    };
    const remove = item.id && (
        <TaskButton
            kind="danger"
            icon="trash-outline"
            title="Delete item"
            question={question}
            task={() => perform('Delete service item', 'DELETE', path).then(onClose)}
        />
    );
    return (
        <FormSheet
            title={item.id ? 'Edit service item' : 'New service item'}
            form={form}
            action="Save item"
            onClose={onClose}
            footer={remove}
        >
            {item.planId && (
                <Notice
                    text="A new name or interval takes this vehicle off the shared plan."
                    actions={[{ label: 'Open plan', onPress: openPlan }]}
                />
            )}
            <IntervalFields form={form} offersPresets={!item.id} />
            <LastDoneFields form={form} item={item} />
            <Label kind="caption" dim>
                {item.id
                    ? 'These edit the newest record. For new work, use Mark done.'
                    : 'If empty, it starts from today and the odometer.'}
            </Label>
        </FormSheet>
    );
}
