import { termsSchema } from '#rules/schemas/loans.js';
import Field from '@/components/Field';
import FormScreen from '@/components/FormScreen';
import Notice from '@/components/Notice';
import { useForm } from '@/hooks/useForm';
import { goBack } from '@/utils/navigation';
import { typedFields } from '@/utils/typedUnits';

// The number pad has no minus sign.
const DAYS = { unit: 'days', icon: 'calendar-outline', keyboardType: 'numbers-and-punctuation' };

export default function TermsForm({ organization }) {
    const form = useForm({
        schema: termsSchema,
        initial: typedFields(termsSchema, organization),
        saves: { label: 'Save reminder days', method: 'PATCH', path: '/organization' },
        onSaved: () => goBack('/lender'),
    });
    return (
        <FormScreen
            title="Reminder days"
            note={`${organization.name} · ${organization.timeZone}`}
            parent="/lender"
            form={form}
            action="Save"
        >
            <Field
                {...DAYS}
                label="Stage 1 reminder"
                hint="Counted from the due date: -3 is three days before it"
                {...form.field('reminderStage1Days')}
            />
            <Field
                {...DAYS}
                label="Stage 2 reminder"
                hint="0 is the due date itself"
                {...form.field('reminderStage2Days')}
            />
            <Field
                {...DAYS}
                label="Grace days"
                hint="An unpaid account is overdue the day after these end"
                {...form.field('overdueGraceDays')}
            />
            <Notice text="Notice periods and emergency-start duties differ by state, and some require more than 5 days. Check yours before disabling a starter." />
        </FormScreen>
    );
}
