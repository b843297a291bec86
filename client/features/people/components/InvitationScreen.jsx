import { useQuery } from '@tanstack/react-query';
import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import Notice from '@/components/Notice';
import TaskButton from '@/components/TaskButton';
import AuthFrame from '@/features/auth/components/AuthFrame';
import { useAccounts } from '@/hooks/useMay';
import { perform } from '@/services/actions';
import { request } from '@/services/api';
import { useSession } from '@/services/session';
import { loadUser } from '@/services/user';
import { ROLE_LOOKS } from '../utils/access';
import JoinForm from './JoinForm';

const openApp = () => router.replace('/');

export default function InvitationScreen() {
    const { '#': token = 'missing' } = useLocalSearchParams();
    const email = useSession((state) => state.user?.email);
    const { accounts } = useAccounts();
    const [accountsBefore] = useState(accounts);
    const query = useQuery({
        queryKey: ['/invitations/preview', token],
        queryFn: () => request('POST', '/invitations/preview', { data: { token } }),
        staleTime: 'static',
    });
    const isAmong = (some) => some.some(({ id }) => id === query.data?.accountId);
    const onlySignsUp = query.data?.accountId === null;

    if (query.error?.status === 422 || isAmong(accountsBefore))
        return (
            <AuthFrame title="Invitation">
                <Notice
                    tone={query.error ? 'warning' : 'info'}
                    text={query.error?.message ?? 'You are already a member. The link still works for someone else.'}
                />
                <Button tall title="Open the app" onPress={openApp} />
            </AuthFrame>
        );
    if (isAmong(accounts) || (email && onlySignsUp)) return <Redirect href="/vehicles" />;

    const accept = () => perform('Accept the invitation', 'POST', '/invitations/accept', { token }).then(loadUser);
    return (
        <AuthFrame title="You’re invited">
            <Loaded query={query}>
                {({ accountName, invitedBy, role }) => (
                    <>
                        {accountName && (
                            <Card>
                                <ListRow
                                    icon={ROLE_LOOKS[role].icon}
                                    color={ROLE_LOOKS[role].color}
                                    title={`Join ${accountName} as a ${role}`}
                                    note={ROLE_LOOKS[role].may}
                                />
                                {invitedBy && invitedBy !== accountName && (
                                    <Label kind="caption" dim>{`From ${invitedBy}`}</Label>
                                )}
                            </Card>
                        )}
                        {email ? (
                            <>
                                <TaskButton tall kind="primary" title={`Accept as ${email}`} task={accept} />
                                <Button kind="link" title="Not now" onPress={openApp} />
                            </>
                        ) : (
                            <JoinForm token={token} />
                        )}
                    </>
                )}
            </Loaded>
        </AuthFrame>
    );
}
