import { formatAge } from '#rules/time.js';
import Card from '@/components/Card';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import Section from '@/components/Section';
import { colors } from '@/constants/theme';
import { useNow } from '@/hooks/useNow';
import { useResource } from '@/hooks/useResource';
import { useSession } from '@/services/session';
import { COMMAND_LOOKS } from '../utils/commandLooks';
import { STATE_WORDS } from '../utils/problems';

const STATE_COLORS = { acknowledged: colors.good, failed: colors.dangerText, timeout: colors.warning };

export default function RecentCommands({ vehicleId }) {
    const { data: commands = [] } = useResource(`/vehicles/${vehicleId}/commands/recent`, { limit: 5 });
    const ownId = useSession(({ user }) => user?.id);
    const now = useNow();
    if (commands.length === 0) return null;

    function row({ id, type, state, userId, sentBy, createdAt }) {
        const { title, icon, color } = COMMAND_LOOKS[type];
        const note = [userId === ownId ? 'You' : sentBy, formatAge(now - createdAt)].filter(Boolean).join(' · ');
        const outcome = (
            <Label kind="caption" color={STATE_COLORS[state] ?? colors.dim}>
                {STATE_WORDS[state]}
            </Label>
        );
        return <ListRow key={id} icon={icon} color={color} title={title} note={note} after={outcome} />;
    }

    return (
        <Section title="Recent commands">
            <Card>{commands.map(row)}</Card>
        </Section>
    );
}
