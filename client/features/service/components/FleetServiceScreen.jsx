import { keepPreviousData } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useEffect, useState } from 'react';
import { UPCOMING_DAYS } from '#rules/service.js';
import { formatNumber } from '#rules/units.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Column from '@/components/Column';
import EmptyState from '@/components/EmptyState';
import Filters from '@/components/Filters';
import GroupFilter from '@/components/GroupFilter';
import Loaded from '@/components/Loaded';
import Row from '@/components/Row';
import Screen from '@/components/Screen';
import SearchField from '@/components/SearchField';
import { space } from '@/constants/theme';
import { useGroupChoice } from '@/hooks/useGroups';
import { useLayout } from '@/hooks/useLayout';
import { useMay } from '@/hooks/useMay';
import { byOffset, usePages, useResource } from '@/hooks/useResource';
import { onEvent } from '@/services/events';
import { useFleet } from '@/services/fleet';
import { reload } from '@/services/queries';
import { useUnits } from '@/services/session';
import { fleetRowName } from '../utils/serviceText';
import CostStats from './CostStats';
import { costColumns, itemColumns } from './fleetColumns';
import FleetRow from './FleetRow';
import NewPlanButton from './NewPlanButton';
import RecordFiles from './RecordFiles';
import RecordSheet from './RecordSheet';

const EMPTY = {
    all: {
        icon: 'build',
        title: 'No service items',
        text: 'Give a plan, such as an oil change, to as many vehicles as you like.',
    },
    due: { icon: 'checkmark-circle', title: 'Nothing is due' },
    upcoming: { icon: 'calendar', title: `Nothing is expected in the next ${UPCOMING_DAYS} days` },
    costs: {
        icon: 'cash',
        title: 'No costs yet',
        text: 'Give a cost when you mark work done, or import your records.',
    },
    search: { icon: 'search', title: 'Nothing matches' },
};
// Driving changes what is left without anyone saving anything.
const RELOAD_EVERY = 30000;

const refresh = () => reload(/^\/service/);
const open = ({ vehicle }) => router.push(`/vehicles/${vehicle.id}/service`);

export default function FleetServiceScreen() {
    const { isWide } = useLayout();
    const units = useUnits();
    const byId = useFleet((state) => state.byId);
    const [{ view, chosenSort }, setChoice] = useState({ view: 'all' });
    const [search, setSearch] = useState('');
    const [groupId, setGroupId] = useGroupChoice();
    const [done, setDone] = useState(null);

    const isCosts = view === 'costs';
    const path = isCosts ? '/service-costs' : '/service-items';
    const sort = chosenSort ?? { key: isCosts ? 'cost' : 'urgency', isDescending: isCosts };
    const scope = { groupId, q: search.trim() || undefined };
    const show = view === 'due' || view === 'upcoming' ? view : undefined;
    const pages = usePages(path, { ...scope, show, sort: sort.key, descending: sort.isDescending }, byOffset, {
        placeholderData: (previous, query) => (query?.queryKey[0] === path ? previous : undefined),
        refetchInterval: RELOAD_EVERY,
    });
    const summary = useResource('/service-items/summary', scope, {
        placeholderData: keepPreviousData,
        refetchInterval: RELOAD_EVERY,
    }).data;
    useEffect(() => onEvent('push', ({ type }) => type === 'service_due' && refresh()), []);

    const rows = (pages.data ?? [])
        .map((row) => ({ ...row, vehicle: byId.get(row.vehicleId ?? row.id) }))
        .filter(({ vehicle }) => vehicle);
    const table = {
        columns: isCosts ? costColumns(units) : itemColumns(units, setDone),
        rows,
        nameOf: fleetRowName,
        sort,
        onSort: (next) => setChoice({ view, chosenSort: next }),
        onRowPress: open,
        onEndReached: pages.loadMore,
    };
    const list = {
        data: rows,
        renderItem: ({ item }) => <FleetRow row={item} onPress={() => open(item)} />,
        onEndReached: pages.loadMore,
    };
    const counted = (key, text) => [key, summary ? `${text} (${formatNumber(summary[key])})` : text];
    const views = [
        counted('all', 'All'),
        counted('due', 'Due'),
        counted('upcoming', `Next ${UPCOMING_DAYS} days`),
        ['costs', 'Costs'],
    ];
    const mayManage = useMay('manage');

    return (
        <Screen
            title="Service"
            note="All vehicles"
            parent="/mileage"
            onRefresh={refresh}
            actions={mayManage && <NewPlanButton />}
            {...(isWide ? { table } : { list })}
        >
            <Column gap={space.small}>
                <Filters label="Show" options={views} value={view} onChange={(next) => setChoice({ view: next })} />
                <Row wrap gap={space.small}>
                    <Column grow style={{ minWidth: 200 }}>
                        <SearchField label="Search vehicle or item" value={search} onChange={setSearch} />
                    </Column>
                    <GroupFilter value={groupId} onChange={setGroupId} />
                    <Row gap={0}>
                        {mayManage && (
                            <Button
                                kind="link"
                                icon="albums-outline"
                                title="Plans"
                                onPress={() => router.push('/service-plans')}
                            />
                        )}
                        <RecordFiles groupId={groupId} />
                    </Row>
                </Row>
            </Column>
            {isCosts && Boolean(summary?.cost) && (
                <Card>
                    <CostStats costs={summary} />
                </Card>
            )}
            <Loaded query={pages}>
                {({ length }) => length === 0 && <EmptyState {...EMPTY[scope.q ? 'search' : view]} />}
            </Loaded>
            {done && <RecordSheet vehicleId={done.vehicleId} item={done} onClose={() => setDone(null)} />}
        </Screen>
    );
}
