import { router } from 'expo-router';
import { useState } from 'react';
import { useWindowDimensions } from 'react-native';
import { formatDuration } from '#rules/time.js';
import { countOf, formatDistance } from '#rules/units.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import { sortRows } from '@/components/table/sorting';
import { size } from '@/constants/theme';
import SelectionBar from '@/features/marking/components/SelectionBar';
import { useMarker } from '@/features/marking/hooks/useMarker';
import { useMarkingKeys } from '@/features/marking/hooks/useMarkingKeys';
import { useSelection } from '@/features/marking/hooks/useSelection';
import { useMay } from '@/hooks/useMay';
import { useNow } from '@/hooks/useNow';
import { usePeriod } from '@/hooks/usePeriod';
import { useReloadOnReport } from '@/hooks/useReloadOnReport';
import { olderThan, usePages } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { dateIn, formatDay } from '@/utils/dates';
import { toRows } from '../utils/tripList';
import { distanceOf, isMarkable, timesOf, withZone } from '../utils/tripText';
import AddTripSheet from './AddTripSheet';
import ImportTripsButton from './ImportTripsButton';
import TripCard from './TripCard';
import { tripColumns } from './tripColumns';
import TripsLead from './TripsLead';

const PERIODS = ['All', '7 days', '30 days', 'This month', 'Last month'];
const TABLE = { from: 1100, widest: 1600 };

const open = (trip) => router.push(`/trips/${trip.id}`);

export default function TripsScreen({ vehicle }) {
    const { timeZone } = vehicle;
    const units = useUnits();
    const windowWidth = useWindowDimensions().width;
    const isTable = windowWidth >= TABLE.from;
    const now = useNow(60000);
    const today = dateIn(now, timeZone);
    const period = usePeriod(PERIODS, today);
    const params = { fromDay: period.from, toDay: period.to, include: 'all' };
    const query = usePages(`/vehicles/${vehicle.id}/trips`, params, olderThan('startTs'), {
        enabled: !period.error,
        refetchInterval: 60000,
        pageSize: 200,
    });
    useReloadOnReport(vehicle.id, query.refetch);
    const trips = query.data ?? [];
    const [sort, setSort] = useState({ key: 'startTs', isDescending: true });
    const [isAdding, setIsAdding] = useState(false);

    const mayMark = useMay('drive', vehicle);
    const selection = useSelection(trips.filter(isMarkable));
    const ownMarker = useMarker(selection.clear);
    const marker = mayMark ? ownMarker : null;
    function markChosen(chosen, category) {
        const tripIds = chosen.filter(isMarkable).map(({ id }) => id);
        if (tripIds.length) marker.mark({ tripIds, category });
    }
    const columns = tripColumns({ units, timeZone, today, marker, windowWidth });
    const sortedBy = columns.find(({ key }) => key === sort.key) ?? columns[0];
    const rows = isTable ? sortRows(trips, sortedBy, sort.isDescending) : [];
    const current = useMarkingKeys(rows, selection, { onMark: mayMark && markChosen, onOpen: open });

    function renderItem({ item }) {
        if (item.kind === 'day') {
            const total = `${countOf(item.trips, 'trip')} · ${formatDistance(item.distanceKm, units, 1)}`;
            return (
                <Section
                    title={formatDay(item.day, today)}
                    action={!item.isPartial && <Label kind="control">{total}</Label>}
                />
            );
        }
        return (
            <Column>
                <TripCard trip={item.trip} timeZone={timeZone} marker={marker} selection={selection} />
                {item.stoppedFor != null && (
                    <Label kind="caption" dim center>{`Stopped for ${formatDuration(item.stoppedFor)}`}</Label>
                )}
            </Column>
        );
    }
    const room = <SelectionBar.Room />;
    const list = {
        data: toRows(trips, query.hasNextPage),
        renderItem,
        onEndReached: query.loadMore,
        ListFooterComponent: room,
    };
    const table = {
        columns,
        rows,
        nameOf: (trip) => `${formatDay(trip.day, today)}, ${timesOf(trip, timeZone)}, ${distanceOf(trip, units)}`,
        sort,
        onSort: setSort,
        ...(mayMark && { selected: selection.ids, onSelect: selection.select }),
        currentKey: current?.id,
        onRowPress: open,
        onEndReached: query.loadMore,
        footer: room,
    };

    return (
        <>
            <Screen
                title="Trips"
                note={withZone(vehicle.nickname, now, timeZone)}
                parent={`/vehicles/${vehicle.id}`}
                onRefresh={query.refetch}
                actions={
                    <>
                        <ImportTripsButton vehicle={vehicle} iconOnly={!isTable} />
                        {mayMark && (
                            <Button icon="add" title="Add" label="Add a trip" onPress={() => setIsAdding(true)} />
                        )}
                    </>
                }
                {...(isTable ? { table, width: TABLE.widest } : { list, width: size.list })}
            >
                <TripsLead vehicle={vehicle} period={period} query={query} isTable={isTable} />
            </Screen>
            {selection.chosen.length > 0 && (
                <SelectionBar
                    text={`${countOf(selection.chosen.length, 'trip')} selected`}
                    busyWith={ownMarker.pending?.category}
                    onMark={(category) => markChosen(selection.chosen, category)}
                    onSelectAll={selection.selectAll}
                    onClear={selection.clear}
                />
            )}
            {ownMarker.sheet}
            {isAdding && <AddTripSheet vehicle={vehicle} onClose={() => setIsAdding(false)} />}
        </>
    );
}
