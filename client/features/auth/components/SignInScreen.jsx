import { router } from 'expo-router';
import { Platform } from 'react-native';
import { signInSchema } from '#rules/schemas/accounts.js';
import Button from '@/components/Button';
import Form from '@/components/Form';
import Label from '@/components/Label';
import Notice from '@/components/Notice';
import Row from '@/components/Row';
import { useSession } from '@/services/session';
import { useAuthForm } from '../useAuthForm';
import AuthFrame from './AuthFrame';
import EmailField from './EmailField';
import PasswordField from './PasswordField';
import ServerChoice from './ServerChoice';

export default function SignInScreen() {
    const { endedFor, config } = useSession();
    const isByInvitation = config?.signUp === 'invited';
    const form = useAuthForm('/auth/sign-in', signInSchema, { email: endedFor ?? '', password: '' });
    return (
        <AuthFrame title="Welcome back">
            {endedFor && (
                <Notice text="You were signed out: the session expired, was ended in another window, or the password was changed. Sign in to go on." />
            )}
            <Form form={form} action="Sign in">
                <EmailField {...form.field('email')} />
                <PasswordField {...form.field('password')} />
            </Form>
            <Row spread wrap>
                <Button kind="link" title="Forgot password?" onPress={() => router.push('/forgot-password')} />
                {!isByInvitation && <Button kind="link" title="Sign up" onPress={() => router.push('/sign-up')} />}
            </Row>
            {isByInvitation && <Label dim>New here? Ask a manager for an invitation link.</Label>}
            {Platform.OS !== 'web' && <ServerChoice />}
        </AuthFrame>
    );
}
