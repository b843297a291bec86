import { copySchema } from '#rules/schemas/vehicles.js';
import { countOf } from '#rules/units.js';
import { useForm } from '@/hooks/useForm';
import { showToast } from '@/services/overlays';
import FormSheet from './FormSheet';
import Label from './Label';
import VehicleChooser from './VehicleChooser';

export default function CopySheet({ title, explanation, path, vehicles, onClose }) {
    const form = useForm({
        schema: copySchema,
        initial: { vehicleIds: [] },
        saves: { label: title, method: 'POST', path: `${path}/copy` },
        onSaved({ copied, skipped }) {
            onClose();
            showToast({ text: `Copied to ${countOf(copied, 'vehicle')}${skipped ? `; ${skipped} had no room` : ''}` });
        },
    });
    return (
        <FormSheet title={title} form={form} action="Copy" onClose={onClose}>
            <Label dim>{explanation}</Label>
            <VehicleChooser label="Vehicles" vehicles={vehicles} {...form.field('vehicleIds')} />
        </FormSheet>
    );
}
