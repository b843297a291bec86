import { router, useLocalSearchParams } from 'expo-router';
import { resetSchema } from '#rules/schemas/accounts.js';
import Button from '@/components/Button';
import Form from '@/components/Form';
import { showToast } from '@/services/overlays';
import { leaveSession } from '@/services/session';
import { useAuthForm } from '../useAuthForm';
import AuthFrame from './AuthFrame';
import PasswordField from './PasswordField';

function finish() {
    leaveSession();
    showToast({ text: 'Password changed. Sign in with the new one.' });
    router.replace('/');
}

export default function ResetPasswordScreen() {
    const { token } = useLocalSearchParams();
    const form = useAuthForm(
        '/auth/reset',
        resetSchema,
        { password: '' },
        { toBody: (values) => ({ ...values, token }), onSaved: finish },
    );
    return (
        <AuthFrame title="Choose a password">
            <Form form={form} action="Save password">
                <PasswordField isNew label="New password" {...form.field('password')} />
            </Form>
            <Button kind="link" title="Back to sign in" onPress={() => router.replace('/')} />
        </AuthFrame>
    );
}
