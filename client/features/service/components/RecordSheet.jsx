import { recordEditSchema, recordSchema, serviceDoneSchema } from '#rules/schemas/service.js';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import Grid from '@/components/Grid';
import TaskButton from '@/components/TaskButton';
import { todayOf } from '@/features/odometer/utils/today';
import { useForm } from '@/hooks/useForm';
import { useStatus, useVehicle } from '@/hooks/useVehicle';
import { offerUndo, perform } from '@/services/actions';
import { useUnits } from '@/services/session';
import { asTyped, typedKm } from '@/utils/typedUnits';
import { odometerInput } from '../utils/serviceForms';

const removeRecord = (id) => perform('Remove record', 'DELETE', `/service-records/${id}`);

function putBack({ id, vehicleId, isStart, isKmEstimated, km, ...details }) {
    const body = { ...details, km: isKmEstimated ? null : km, confirm: true };
    if (isStart) return perform('Undo', 'PATCH', `/service-records/${id}`, body);
    return perform('Undo', 'POST', `/vehicles/${vehicleId}/service-records`, body);
}

function purposeOf({ vehicleId, item, record }) {
    if (record)
        return {
            title: 'Edit record',
            schema: recordEditSchema,
            method: 'PATCH',
            path: `/service-records/${record.id}`,
        };
    if (item)
        return {
            title: `${item.name} done`,
            schema: serviceDoneSchema,
            method: 'POST',
            path: `/service-items/${item.id}/done`,
        };
    return {
        title: 'Other work',
        schema: recordSchema,
        method: 'POST',
        path: `/vehicles/${vehicleId}/service-records`,
    };
}

/** Edits a `record`, marks an `item` done, or with neither records work that has no item. */
export default function RecordSheet({ vehicleId, item, record, onClose }) {
    const units = useUnits();
    const today = todayOf(useVehicle(vehicleId));
    const { odometerKm } = useStatus(vehicleId);
    const { title, schema, method, path } = purposeOf({ vehicleId, item, record });
    const odometer = odometerInput(record ? record.km : odometerKm, record?.isKmEstimated ?? true, units);
    const date = record?.date ?? today;
    const form = useForm({
        schema,
        initial: {
            name: asTyped(record?.name),
            km: odometer.typed,
            date,
            cost: asTyped(record?.cost?.toFixed(2)),
            shop: asTyped(record?.shop),
            note: asTyped(record?.note),
        },
        toBody: (values) => ({ ...values, km: typedKm(values.km, units) }),
        saves: { label: 'Save record', method, path, asks: 'Is this odometer right?' },
        onSaved({ recordId }) {
            onClose();
            if (item) offerUndo(`${item.name} marked done`, () => removeRecord(recordId));
        },
    });
    const { field, values } = form;

    async function remove() {
        await removeRecord(record.id);
        onClose();
        offerUndo('Record removed', () => putBack(record));
    }

    const footer = record && <TaskButton kind="danger" icon="trash-outline" title="Remove record" task={remove} />;
    return (
        <FormSheet title={title} form={form} action="Save" onClose={onClose} footer={footer}>
            {!item && !record?.isStart && <Field label="Work done" icon="build-outline" {...field('name')} />}
            <Grid>
                <DateField label="Date" {...field('date')} />
                <Field
                    label="Odometer"
                    unit={units}
                    inputMode="decimal"
                    placeholder={values.date === date ? odometer.placeholder : ''}
                    hint="If empty, as tracked"
                    {...field('km')}
                />
            </Grid>
            <Field label="Cost (optional)" icon="cash-outline" unit="$" inputMode="decimal" {...field('cost')} />
            <Field label="Shop (optional)" icon="storefront-outline" autoCapitalize="words" {...field('shop')} />
            <Field label="Note (optional)" icon="document-text-outline" {...field('note')} />
        </FormSheet>
    );
}
