import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import Section from '@/components/Section';
import TaskButton from '@/components/TaskButton';
import { colors } from '@/constants/theme';
import { useNow } from '@/hooks/useNow';
import { useResource } from '@/hooks/useResource';
import { perform } from '@/services/actions';
import { formatMoment } from '@/utils/dates';

const QUESTION = {
    title: 'End this link?',
    message: 'Whoever has it stops seeing the vehicle.',
    action: 'End link',
    isDangerous: true,
};

export default function LinkList({ path, onEnded }) {
    const now = useNow();
    const links = (useResource(path).data ?? []).filter(({ expiresAt }) => expiresAt > now);
    if (links.length === 0) return null;

    async function end(id) {
        await perform('End the link', 'DELETE', `/links/${id}`);
        onEnded?.(id);
    }

    return (
        <Section title="Open tracking links">
            <Card>
                {links.map(({ id, nickname, createdBy, expiresAt }) => (
                    <ListRow
                        key={id}
                        icon="link"
                        color={colors.info}
                        title={nickname}
                        note={`Until ${formatMoment(expiresAt)}\nMade by ${createdBy}`}
                        after={<TaskButton kind="danger" title="End" question={QUESTION} task={() => end(id)} />}
                    />
                ))}
            </Card>
        </Section>
    );
}
