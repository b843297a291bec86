import { useState } from 'react';
import { paymentSchema } from '#rules/schemas/loans.js';
import { formatMoney } from '#rules/units.js';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import Notice from '@/components/Notice';
import { useForm } from '@/hooks/useForm';
import { formatDate } from '@/utils/dates';

export default function PaymentSheet({ loan, onSaved, onClose }) {
    const [opened] = useState(loan);
    const form = useForm({
        schema: paymentSchema,
        initial: { amount: opened.amountDue.toFixed(2), paidAt: opened.today },
        toBody: (values) => ({ ...values, paymentsSeen: opened.payments.length }),
        saves: {
            label: 'Record payment',
            method: 'POST',
            path: `/loans/${loan.id}/payments`,
            asks: 'Is this payment right?',
        },
        onSaved,
    });
    const meanwhile = loan.payments.filter(({ id }) => !opened.payments.some((seen) => seen.id === id));
    return (
        <FormSheet title={`Payment from ${loan.borrowerName}`} form={form} action="Save payment" onClose={onClose}>
            {!form.isSending &&
                meanwhile.map(({ id, userEmail, amount }) => (
                    <Notice key={id} tone="warning" text={`${userEmail} has just recorded ${formatMoney(amount)}.`} />
                ))}
            <Field
                label="Amount"
                icon="cash-outline"
                unit="$"
                inputMode="decimal"
                hint={`${formatMoney(loan.amountDue)} due ${formatDate(loan.nextDueDate)}`}
                {...form.field('amount')}
            />
            <DateField label="Date paid" {...form.field('paidAt')} />
        </FormSheet>
    );
}
