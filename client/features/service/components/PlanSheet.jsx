import { serviceItemSchema } from '#rules/schemas/service.js';
import { countOf } from '#rules/units.js';
import FormSheet from '@/components/FormSheet';
import Label from '@/components/Label';
import TaskButton from '@/components/TaskButton';
import { useForm } from '@/hooks/useForm';
import { perform } from '@/services/actions';
import { useUnits } from '@/services/session';
import { goBack } from '@/utils/navigation';
import { FOR_A_FLEET, inKilometres, typedInterval } from '../utils/serviceForms';
import IntervalFields from './IntervalFields';

export default function PlanSheet({ plan, onClose }) {
    const units = useUnits();
    const path = `/service-plans/${plan.id}`;
    const vehicles = countOf(plan.vehicles, 'vehicle');
    const form = useForm({
        schema: serviceItemSchema,
        initial: typedInterval(plan, units),
        toBody: inKilometres(units),
        saves: { ...FOR_A_FLEET, label: 'Save plan', method: 'PATCH', path },
        onSaved: onClose,
    });

    async function remove() {
        await perform('Remove plan', 'DELETE', path, undefined, FOR_A_FLEET);
        onClose();
        goBack('/service-plans');
    }

    const question = {
        title: `Remove ${plan.name} from ${vehicles}?`,
        message: 'Its reminders stop. Records stay in each vehicle’s history.',
        action: 'Remove',
        isDangerous: true,
    };
    const footer = (
        <TaskButton kind="danger" icon="trash-outline" title="Remove plan" question={question} task={remove} />
    );
    return (
        <FormSheet title="Edit plan" form={form} action="Save plan" onClose={onClose} footer={footer}>
            <Label dim>{`A change applies to ${vehicles}.`}</Label>
            <IntervalFields form={form} />
        </FormSheet>
    );
}
