import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import Section from '@/components/Section';
import TaskButton from '@/components/TaskButton';
import { colors } from '@/constants/theme';
import { useHoldings } from '@/hooks/useGroups';
import { useResource } from '@/hooks/useResource';
import { perform } from '@/services/actions';
import { formatMoment } from '@/utils/dates';
import { accessText } from '../utils/access';

const QUESTION = {
    title: 'Withdraw this invitation?',
    message: 'Its link stops working.',
    action: 'Withdraw',
    isDangerous: true,
};

export default function InvitationList({ account }) {
    const { data: invitations = [] } = useResource('/invitations');
    const holdings = useHoldings(account.id);
    if (invitations.length === 0) return null;
    return (
        <Section title="Invited">
            <Card>
                {invitations.map(({ id, note, expiresAt, ...access }) => (
                    <ListRow
                        key={id}
                        icon="mail"
                        color={colors.warning}
                        title={note ?? 'Invitation'}
                        note={`${accessText(access, holdings)}\nUntil ${formatMoment(expiresAt)}`}
                        after={
                            <TaskButton
                                kind="link"
                                title="Withdraw"
                                question={QUESTION}
                                task={() => perform('Withdraw the invitation', 'DELETE', `/invitations/${id}`)}
                            />
                        }
                    />
                ))}
            </Card>
        </Section>
    );
}
