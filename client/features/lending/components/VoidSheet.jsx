import { voidSchema } from '#rules/schemas/loans.js';
import { formatMoney } from '#rules/units.js';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import Label from '@/components/Label';
import { useForm } from '@/hooks/useForm';
import { formatDate } from '@/utils/dates';

export default function VoidSheet({ entry: { id, amount, date }, onClose }) {
    const form = useForm({
        schema: voidSchema,
        initial: { reason: '' },
        saves: { label: 'Void payment', method: 'POST', path: `/payments/${id}/void` },
        onSaved: onClose,
    });
    return (
        <FormSheet title={`Void ${formatMoney(-amount)}`} form={form} action="Void payment" onClose={onClose}>
            <Label
                dim
            >{`The payment of ${formatDate(date)} stays in the ledger, marked as void, and its amount is owed again.`}</Label>
            <Field autoFocus label="Reason" icon="document-text-outline" {...form.field('reason')} />
        </FormSheet>
    );
}
