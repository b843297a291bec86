import { useState } from 'react';
import Button from '@/components/Button';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import LinkList from '@/features/links/components/LinkList';
import { useResource } from '@/hooks/useResource';
import InvitationList from './InvitationList';
import InviteSheet from './InviteSheet';
import LeaveButton from './LeaveButton';
import MemberList from './MemberList';

export default function ManagedPeople({ account }) {
    const query = useResource('/members');
    const [isInviting, setIsInviting] = useState(false);
    const members = query.data ?? [];
    const managers = members.filter(({ role }) => role === 'manager');
    return (
        <>
            {members.length === 1 && (
                <Label dim>
                    Give family or colleagues a sign-in of their own, with only the vehicles and controls that they
                    need.
                </Label>
            )}
            <Button tall kind="primary" icon="person-add" title="Invite someone" onPress={() => setIsInviting(true)} />
            <Loaded query={query}>{() => <MemberList account={account} members={members} />}</Loaded>
            <InvitationList account={account} />
            <LinkList path="/links" />
            {managers.length > 1 && <LeaveButton account={account} />}
            {isInviting && <InviteSheet account={account} onClose={() => setIsInviting(false)} />}
        </>
    );
}
