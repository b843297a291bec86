import { useState } from 'react';
import { formatNumber } from '#rules/units.js';
import { colors, space } from '@/constants/theme';
import { inGroup, useGroupChoice, useGroups } from '@/hooks/useGroups';
import { searchVehicles } from '@/utils/vehicleText';
import Button from './Button';
import FieldFrame from './FieldFrame';
import Icon from './Icon';
import ListRow from './ListRow';
import Row from './Row';
import VehicleSearch from './VehicleSearch';

const FIRST_SHOWN = 6;
const MORE_SHOWN = 30;

/** Picks one vehicle, or several when `value` is a list of ids. */
export default function VehicleChooser({ label, vehicles, value, onChange, error }) {
    const [search, setSearch] = useState('');
    const [groupId, setGroupId] = useGroupChoice();
    const [mostShown, setMostShown] = useState(FIRST_SHOWN);
    const hasGroups = useGroups().length > 0;
    const isMany = Array.isArray(value);
    const chosen = new Set([value].flat());
    // Those chosen at the start lead the list, and no row moves under the finger afterwards.
    const [leading] = useState(chosen);
    const found = [...searchVehicles(inGroup(vehicles, groupId), search)].sort(
        (a, b) => Number(leading.has(b.id)) - Number(leading.has(a.id)),
    );
    const toggle = (id) =>
        onChange(!isMany ? id : chosen.has(id) ? value.filter((other) => other !== id) : [...value, id]);
    const unseen = found.length - mostShown;

    return (
        <FieldFrame label={isMany ? `${label} (${formatNumber(value.length)} chosen)` : label} error={error}>
            {(vehicles.length > FIRST_SHOWN || hasGroups) && (
                <VehicleSearch search={search} setSearch={setSearch} groupId={groupId} setGroupId={setGroupId} />
            )}
            {isMany && (
                <Row gap={space.small}>
                    <Button
                        kind="link"
                        title={`Choose all ${formatNumber(found.length)}`}
                        onPress={() => onChange([...new Set([...value, ...found.map(({ id }) => id)])])}
                    />
                    <Button kind="link" title="Choose none" onPress={() => onChange([])} />
                </Row>
            )}
            {found.slice(0, mostShown).map(({ id, nickname, plate }) => (
                <ListRow
                    key={id}
                    title={nickname}
                    note={plate}
                    isOn={chosen.has(id)}
                    onPress={() => toggle(id)}
                    after={
                        <Icon
                            name={chosen.has(id) ? 'checkmark-circle' : 'ellipse-outline'}
                            color={colors.accentText}
                        />
                    }
                />
            ))}
            {unseen > 0 && (
                <Button
                    kind="link"
                    title={`Show more (${formatNumber(unseen)} left)`}
                    onPress={() => setMostShown(mostShown + MORE_SHOWN)}
                />
            )}
        </FieldFrame>
    );
}
