import { accountSchema } from '#rules/schemas/people.js';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import { useForm } from '@/hooks/useForm';
import { loadUser } from '@/services/user';

export default function AccountNameSheet({ account, onClose }) {
    const form = useForm({
        schema: accountSchema,
        initial: { name: account.name },
        saves: { label: 'Save the name', method: 'PATCH', path: '/account' },
        onSaved: () => loadUser().then(onClose),
    });
    const hint = account.lends ? 'Borrowers see it in their reminders.' : 'The people that you invite see it.';
    return (
        <FormSheet title="Name your fleet or family" form={form} action="Save" onClose={onClose}>
            <Field label="Name" icon="business-outline" hint={hint} {...form.field('name')} />
        </FormSheet>
    );
}
