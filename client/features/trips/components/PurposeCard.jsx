import { tripEditSchema } from '#rules/schemas/marking.js';
import Card from '@/components/Card';
import Column from '@/components/Column';
import Field from '@/components/Field';
import Form from '@/components/Form';
import Grid from '@/components/Grid';
import Label from '@/components/Label';
import PurposeChips from '@/features/marking/components/PurposeChips';
import { useMarker } from '@/features/marking/hooks/useMarker';
import { usePurposes } from '@/features/marking/hooks/usePurposes';
import { useForm } from '@/hooks/useForm';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { showToast } from '@/services/overlays';
import TripMark from './TripMark';

const asTyped = (cents) => (cents ? (cents / 100).toFixed(2) : '');

export default function PurposeCard({ trip, mayEdit }) {
    const marker = useMarker();
    const purposes = usePurposes(4);
    const form = useForm({
        schema: tripEditSchema,
        initial: { purpose: trip.purpose ?? '', tolls: asTyped(trip.tollsCents), parking: asTyped(trip.parkingCents) },
        saves: { label: 'Save trip', method: 'PATCH', path: `/trips/${trip.id}` },
        onSaved: () => showToast({ text: 'Trip saved' }),
    });
    useLeaveGuard(form.isEdited);

    const fields = (
        <>
            <Column gap={0}>
                <Field isCompact label="Purpose" {...form.field('purpose')} />
                {trip.category === 'business' && !form.values.purpose && (
                    <PurposeChips purposes={purposes} onChoose={(purpose) => form.setAndSave({ purpose })} />
                )}
            </Column>
            <Grid>
                <Field isCompact label="Tolls" inputMode="decimal" {...form.field('tolls')} />
                <Field isCompact label="Parking" inputMode="decimal" {...form.field('parking')} />
            </Grid>
            {(form.isEdited || form.isSending || Boolean(form.errors.form)) && <Form form={form} action="Save" />}
        </>
    );
    return (
        <Card>
            <Column gap={0}>
                <Label kind="caption" dim>
                    {trip.category ? `Marked by a ${trip.markedBy}` : 'Not marked'}
                </Label>
                <TripMark trip={trip} marker={mayEdit ? marker : null} />
            </Column>
            {mayEdit ? fields : Boolean(trip.purpose) && <Label>{trip.purpose}</Label>}
            {marker.sheet}
        </Card>
    );
}
