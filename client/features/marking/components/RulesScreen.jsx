import { router } from 'expo-router';
import Button from '@/components/Button';
import EmptyState from '@/components/EmptyState';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import Tile from '@/components/Tile';
import { CATEGORY_LOOKS } from '@/constants/categories';
import { size } from '@/constants/theme';
import { useResource } from '@/hooks/useResource';
import { useFleet } from '@/services/fleet';
import { conditionsOf } from '../utils/markingText';

const open = (id) => router.push(`/marking/rules/${id}`);

export default function RulesScreen() {
    const rules = useResource('/mark-rules');
    const vehicleById = useFleet((state) => state.byId);

    function renderItem({ item: rule }) {
        const [title, ...others] = conditionsOf(rule, vehicleById);
        const { name, icon, color } = CATEGORY_LOOKS[rule.category];
        const note = [rule.purpose ? `${name}: ${rule.purpose}` : name, ...others].join(' · ');
        return <Tile role="link" title={title} note={note} icon={icon} color={color} onPress={() => open(rule.id)} />;
    }

    const order = <Label dim>The first rule that fits a new trip marks it. No rule changes a person’s mark.</Label>;
    const empty = (
        <EmptyState
            icon="flash"
            title="No rules yet"
            text="A rule marks trips as they end: by route, landmark, hours or vehicle."
        />
    );
    return (
        <Screen
            title="Marking rules"
            parent="/marking"
            width={size.list}
            actions={<Button kind="primary" icon="add" title="Add" label="Add a rule" onPress={() => open('new')} />}
            list={{ data: rules.data, renderItem }}
        >
            <Loaded query={rules}>{({ length }) => (length ? order : empty)}</Loaded>
        </Screen>
    );
}
