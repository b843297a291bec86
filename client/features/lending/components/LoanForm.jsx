import { useState } from 'react';
import { loanEditSchema, loanSchema } from '#rules/schemas/loans.js';
import { changedFields } from '#rules/status.js';
import Choice from '@/components/Choice';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import FormScreen from '@/components/FormScreen';
import Grid from '@/components/Grid';
import ImportButton from '@/components/ImportButton';
import TaskButton from '@/components/TaskButton';
import VehicleChooser from '@/components/VehicleChooser';
import { useForm } from '@/hooks/useForm';
import { perform } from '@/services/actions';
import { goBack, openTab } from '@/utils/navigation';
import { typedFields } from '@/utils/typedUnits';
import { FREQUENCY_NAMES } from '../utils/loanText';

/** Edits `loan`, or adds one for one of `vehicles`. */
export default function LoanForm({ loan, vehicles }) {
    const path = loan ? `/loans/${loan.id}` : '/loans';
    const parent = loan ? path : '/lender';
    const schema = loan ? loanEditSchema : loanSchema;
    const [initial] = useState({ ...typedFields(schema, loan), frequency: loan?.frequency ?? 'monthly' });
    const form = useForm({
        schema,
        initial,
        // An edit sends only what changed, so that it cannot undo a payment that a colleague records meanwhile.
        toBody: (values) => (loan ? (changedFields(initial, values) ?? {}) : values),
        send: (body) => perform('Save loan', loan ? 'PATCH' : 'POST', path, body),
        onSaved: () => goBack(parent),
    });
    const { field } = form;

    async function close() {
        form.abandon();
        await perform('Close loan', 'DELETE', path);
        openTab('/lender');
    }

    const question = {
        title: 'Close this loan?',
        message: 'Reminders stop and it leaves the portfolio. The vehicle stays with your organization.',
        action: 'Close it',
        isDangerous: true,
    };
    return (
        <FormScreen
            title={loan ? 'Edit loan' : 'New loan'}
            note={loan?.nickname}
            parent={parent}
            form={form}
            action="Save loan"
            actions={!loan && <ImportButton href="/loans/import" />}
            footer={loan && <TaskButton kind="danger" title="Close loan" question={question} task={close} />}
        >
            {!loan && <VehicleChooser label="Vehicle" vehicles={vehicles} {...field('vehicleId')} />}
            <Field label="Borrower name" icon="person-outline" autoCapitalize="words" {...field('borrowerName')} />
            <Field label="Borrower phone" icon="call-outline" inputMode="tel" {...field('borrowerPhone')} />
            <Field
                label="Borrower e-mail (optional)"
                icon="mail-outline"
                inputMode="email"
                autoCapitalize="none"
                {...field('borrowerEmail')}
            />
            <Grid>
                <Field
                    label="Amount due"
                    unit="$"
                    inputMode="decimal"
                    hint="Including any arrears"
                    {...field('amountDue')}
                />
                <Field
                    label="Regular payment"
                    unit="$"
                    inputMode="decimal"
                    hint={!loan && 'If it differs'}
                    {...field('installment')}
                />
            </Grid>
            <DateField label="Next due date" {...field('nextDueDate')} />
            <Choice label="Repeats" options={Object.entries(FREQUENCY_NAMES)} {...field('frequency')} />
        </FormScreen>
    );
}
