import { useState } from 'react';
import { readingSchema } from '#rules/schemas/service.js';
import Choice from '@/components/Choice';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import Grid from '@/components/Grid';
import Label from '@/components/Label';
import Toggle from '@/components/Toggle';
import { useForm } from '@/hooks/useForm';
import { useUnits } from '@/services/session';
import { deviceTimeZone } from '@/utils/dates';
import { typedKm } from '@/utils/typedUnits';
import { todayOf } from '../utils/today';

const MOMENTS = [
    ['before', 'Before driving'],
    ['after', 'After driving'],
];

export default function ReadingSheet({ vehicle, onClose }) {
    const units = useUnits();
    const [today] = useState(() => todayOf(vehicle));
    const form = useForm({
        schema: readingSchema,
        initial: { km: '', at: today, clock: '', when: null, replaced: false },
        // Today with no time means now.
        toBody: (values) => ({
            ...values,
            km: typedKm(values.km, units),
            at: values.at === today && !values.clock ? null : values.at,
        }),
        saves: {
            label: 'Save reading',
            method: 'POST',
            path: `/vehicles/${vehicle.id}/odometer`,
            asks: 'Is this reading right?',
        },
        onSaved: onClose,
    });
    const { values, errors, field } = form;
    return (
        <FormSheet title="Match my dashboard" form={form} action="Save reading" onClose={onClose}>
            <Label dim>Type what the dashboard shows. Distance driven after the reading is added to it.</Label>
            <Field
                autoFocus
                label="Dashboard reading"
                icon="speedometer-outline"
                unit={units}
                inputMode="decimal"
                {...field('km')}
            />
            <Grid>
                <DateField label="Read on" {...field('at')} />
                <DateField
                    label="Time (optional)"
                    mode="time"
                    hint={vehicle.timeZone !== deviceTimeZone() && vehicle.timeZone}
                    {...field('clock')}
                />
            </Grid>
            {Boolean(errors.when || values.when) && !values.clock && (
                <Choice label="When that day" options={MOMENTS} {...field('when')} />
            )}
            <Toggle
                label="The odometer was replaced"
                hint="Service items keep the distance that they have left"
                {...field('replaced')}
            />
        </FormSheet>
    );
}
