import { router } from 'expo-router';
import { planSchema, planVehiclesSchema } from '#rules/schemas/service.js';
import { countOf } from '#rules/units.js';
import FormSheet from '@/components/FormSheet';
import VehicleChooser from '@/components/VehicleChooser';
import { useForm } from '@/hooks/useForm';
import { showToast } from '@/services/overlays';
import { useUnits } from '@/services/session';
import { useAccountVehicles } from '../hooks/useAccountVehicles';
import { FOR_A_FLEET, inKilometres, typedInterval } from '../utils/serviceForms';
import IntervalFields from './IntervalFields';

/** Gives vehicles `plan`, or a new one. */
export default function PlanVehiclesSheet({ plan, onClose }) {
    const units = useUnits();
    const vehicles = useAccountVehicles(plan?.accountId);
    const form = useForm({
        schema: plan ? planVehiclesSchema : planSchema,
        initial: { ...typedInterval({}, units), vehicleIds: [] },
        toBody: inKilometres(units),
        saves: {
            ...FOR_A_FLEET,
            label: 'Save plan',
            method: 'POST',
            path: plan ? `/service-plans/${plan.id}/vehicles` : '/service-plans',
        },
        onSaved({ id, added, skipped }) {
            onClose();
            showToast({ text: `Added to ${countOf(added, 'vehicle')}${skipped ? `; ${skipped} already had it` : ''}` });
            if (id) router.push(`/service-plans/${id}`);
        },
    });
    return (
        <FormSheet
            title={plan ? `Add vehicles to ${plan.name}` : 'New plan'}
            form={form}
            action="Save plan"
            onClose={onClose}
        >
            {!plan && <IntervalFields offersPresets form={form} />}
            <VehicleChooser label="Vehicles" vehicles={vehicles} {...form.field('vehicleIds')} />
        </FormSheet>
    );
}
