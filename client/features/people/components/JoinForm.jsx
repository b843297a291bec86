import { useState } from 'react';
import { signInSchema, signUpSchema } from '#rules/schemas/accounts.js';
import Button from '@/components/Button';
import Form from '@/components/Form';
import EmailField from '@/features/auth/components/EmailField';
import PasswordField from '@/features/auth/components/PasswordField';
import { useAuthForm } from '@/features/auth/useAuthForm';

/** For someone who opens an invitation signed out. Signing up accepts it; signing in leads on to the Accept button. */
export default function JoinForm({ token }) {
    const [isNew, setIsNew] = useState(true);
    const [path, schema] = isNew ? ['/auth/sign-up', signUpSchema] : ['/auth/sign-in', signInSchema];
    const { locale } = Intl.DateTimeFormat().resolvedOptions();
    const toBody = (values) => ({ ...values, locale, invitation: token });
    const form = useAuthForm(path, schema, { email: '', password: '' }, { toBody });
    return (
        <>
            <Form form={form} action={isNew ? 'Create account and join' : 'Sign in'}>
                <EmailField {...form.field('email')} />
                <PasswordField isNew={isNew} {...form.field('password')} />
            </Form>
            <Button
                kind="link"
                title={isNew ? 'I already have an account' : 'I am new here'}
                onPress={() => setIsNew(!isNew)}
            />
        </>
    );
}
