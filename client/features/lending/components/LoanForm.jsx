import { loanEditSchema, loanSchema } from '#rules/schemas/loans.js';
import { formatMoney } from '#rules/units.js';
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
    const amounts = loan && { amountDue: loan.amountDue.toFixed(2), installment: loan.installment.toFixed(2) };
    const form = useForm({
        schema,
        initial: { ...typedFields(schema, loan), ...amounts, frequency: loan?.frequency ?? 'monthly' },
        saves: { label: 'Save loan', method: loan ? 'PATCH' : 'POST', path },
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
        message: `${loan?.stillOwed ? `${formatMoney(loan.stillOwed)} is still owed` : 'Nothing is owed'}. Reminders stop, and the loan stays readable under Closed. It cannot be reopened.`,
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
                    hint={!loan && 'If empty, the amount due'}
                    {...field('installment')}
                />
            </Grid>
            <DateField label="Next due date" {...field('nextDueDate')} />
            <Choice label="Repeats" options={Object.entries(FREQUENCY_NAMES)} {...field('frequency')} />
            {loan && (
                <Field
                    label="Reason (optional)"
                    icon="document-text-outline"
                    hint="A changed amount or date enters the ledger as an adjustment"
                    {...field('reason')}
                />
            )}
        </FormScreen>
    );
}
