import DateField from '@/components/DateField';
import Field from '@/components/Field';
import Grid from '@/components/Grid';
import { useUnits } from '@/services/session';
import { odometerInput } from '../utils/serviceForms';

/** With `of`, they are a row of a table, and their labels name its vehicle for screen readers only. */
export default function LastDoneFields({ form, item, of }) {
    const units = useUnits();
    const labelled = (label) => (of ? { label: `${label}: ${of}`, hideLabel: true, isCompact: true } : { label });
    const { placeholder } = odometerInput(item.lastDoneKm, item.isKmEstimated, units);
    return (
        <Grid>
            <DateField {...labelled('Last done on')} {...form.field('lastDoneAt')} />
            <Field
                {...labelled('Last done at')}
                unit={units}
                inputMode="decimal"
                placeholder={placeholder}
                {...form.field('lastDoneKm')}
            />
        </Grid>
    );
}
