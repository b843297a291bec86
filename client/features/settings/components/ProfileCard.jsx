import { profileSchema } from '#rules/schemas/accounts.js';
import Card from '@/components/Card';
import Field from '@/components/Field';
import Form from '@/components/Form';
import { useForm } from '@/hooks/useForm';
import { showToast } from '@/services/overlays';
import { asTyped } from '@/utils/typedUnits';
import { saveUser } from '@/services/user';

export default function ProfileCard({ user }) {
    const form = useForm({
        schema: profileSchema,
        initial: { name: asTyped(user.name), phone: asTyped(user.phone) },
        send: (body, once, changes) => saveUser(changes()),
        onSaved: () => showToast({ text: 'Profile saved' }),
    });
    return (
        <Card>
            <Form form={form} action="Save profile">
                <Field label="Name" icon="person-outline" autoComplete="name" {...form.field('name')} />
                <Field
                    label="Phone for SMS"
                    icon="call-outline"
                    inputMode="tel"
                    autoComplete="tel"
                    {...form.field('phone')}
                />
            </Form>
        </Card>
    );
}
