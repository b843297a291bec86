import { signUpSchema } from '#rules/schemas/accounts.js';
import Button from '@/components/Button';
import Form from '@/components/Form';
import { deviceLocale } from '@/utils/dates';
import { goBack } from '@/utils/navigation';
import { useAuthForm } from '../useAuthForm';
import AuthFrame from './AuthFrame';
import EmailField from './EmailField';
import PasswordField from './PasswordField';

export default function SignUpScreen() {
    const form = useAuthForm('/auth/sign-up', signUpSchema, { email: '', password: '', locale: deviceLocale() });
    return (
        <AuthFrame title="Get started">
            <Form form={form} action="Create account">
                <EmailField {...form.field('email')} />
                <PasswordField isNew {...form.field('password')} />
            </Form>
            <Button kind="link" title="I already have an account" onPress={() => goBack('/sign-in')} />
        </AuthFrame>
    );
}
