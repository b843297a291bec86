import { rateSchema } from '#rules/schemas/reports.js';
import Choice from '@/components/Choice';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import Grid from '@/components/Grid';
import TaskButton from '@/components/TaskButton';
import { useForm } from '@/hooks/useForm';
import { offerUndo, perform } from '@/services/actions';
import { useUnits } from '@/services/session';

const UNITS = [
    ['mi', 'Mile'],
    ['km', 'Kilometre'],
];

/** Edits `rate`, or adds one that starts out covering `year`. */
export default function RateSheet({ accountId, rate, year, currency, onClose }) {
    const ownUnits = useUnits();
    const {
        from = `${year}-01-01`,
        to = `${year}-12-31`,
        amount = '',
        units = currency === 'USD' ? 'mi' : ownUnits,
    } = rate ?? {};
    const path = rate ? `/mileage-rates/${rate.id}` : '/mileage-rates';
    const form = useForm({
        schema: rateSchema,
        initial: { from, to, amount: String(amount), currency, units },
        saves: {
            label: 'Save rate',
            method: rate ? 'PATCH' : 'POST',
            path,
            asks: 'Is this rate right?',
            account: accountId,
        },
        onSaved: onClose,
    });

    async function remove() {
        await perform('Delete rate', 'DELETE', path);
        onClose();
        offerUndo('Rate deleted', () =>
            perform('Restore rate', 'POST', '/mileage-rates', { ...rate, confirm: true }, { account: accountId }),
        );
    }

    return (
        <FormSheet
            title={rate ? 'Edit rate' : 'Set a rate'}
            form={form}
            action="Save rate"
            onClose={onClose}
            footer={rate && <TaskButton kind="danger" title="Delete rate" task={remove} />}
        >
            <Grid>
                <Field label="Rate" inputMode="decimal" hint="72.5 cents is 0.725" {...form.field('amount')} />
                <Field label="Currency" autoCapitalize="characters" {...form.field('currency')} />
            </Grid>
            <Choice label="For each" options={UNITS} {...form.field('units')} />
            <Grid>
                <DateField label="From" {...form.field('from')} />
                <DateField label="To" {...form.field('to')} />
            </Grid>
        </FormSheet>
    );
}
