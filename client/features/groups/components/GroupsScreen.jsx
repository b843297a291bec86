import { useState } from 'react';
import { countOf } from '#rules/units.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import EmptyState from '@/components/EmptyState';
import Loaded from '@/components/Loaded';
import ManagersOnly from '@/components/ManagersOnly';
import Screen from '@/components/Screen';
import Tile from '@/components/Tile';
import { colors, size, space } from '@/constants/theme';
import { inGroup, useHoldings } from '@/hooks/useGroups';
import { useAccounts, useMay } from '@/hooks/useMay';
import { useResource } from '@/hooks/useResource';
import GroupSheet from './GroupSheet';

const SCREEN = { title: 'Groups', parent: '/settings', width: size.form };
const NEW = { id: 'new', name: '' };

export default function GroupsScreen() {
    const { vehicles, groups } = useHoldings(useAccounts().account?.id);
    const query = useResource('/groups');
    const [openId, setOpenId] = useState(null);
    if (!useMay('manage')) return <ManagersOnly {...SCREEN} />;
    const open = [NEW, ...groups].find(({ id }) => id === openId);
    const add = <Button kind="primary" icon="add" title="New group" onPress={() => setOpenId(NEW.id)} />;

    return (
        <Screen {...SCREEN} actions={groups.length > 0 && add}>
            <Loaded query={query}>
                {() =>
                    groups.length === 0 ? (
                        <EmptyState
                            icon="albums"
                            title="No groups yet"
                            text="A group filters lists, the map and reports, and can limit what a person sees. A vehicle can be in several."
                        >
                            {add}
                        </EmptyState>
                    ) : (
                        <Column gap={space.small}>
                            {groups.map(({ id, name }) => (
                                <Tile
                                    key={id}
                                    icon="albums"
                                    color={colors.info}
                                    title={name}
                                    note={countOf(inGroup(vehicles, id).length, 'vehicle')}
                                    onPress={() => setOpenId(id)}
                                />
                            ))}
                        </Column>
                    )
                }
            </Loaded>
            {open && (
                <GroupSheet group={open} isNew={open === NEW} vehicles={vehicles} onClose={() => setOpenId(null)} />
            )}
        </Screen>
    );
}
