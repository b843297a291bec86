import { router } from 'expo-router';
import { useDeferredValue, useMemo, useState } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { formatNumber } from '#rules/units.js';
import Column from '@/components/Column';
import EmptyState from '@/components/EmptyState';
import GroupFilter from '@/components/GroupFilter';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Row from '@/components/Row';
import Screen from '@/components/Screen';
import SearchField from '@/components/SearchField';
import { space } from '@/constants/theme';
import { inGroup, useGroupChoice } from '@/hooks/useGroups';
import { loadFleet, useFleet } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { deviceTimeZone } from '@/utils/dates';
import { searchVehicles } from '@/utils/vehicleText';
import { useDate } from '../hooks/useDate';
import { useFleetDays } from '../hooks/useFleetDays';
import { axisOf } from '../utils/axis';
import { figuresOf } from '../utils/figures';
import BarLegend from './BarLegend';
import DateStepper from './DateStepper';
import FleetDayCard from './FleetDayCard';
import { fleetDayColumns } from './fleetDayColumns';

// Narrower than this, the figures would leave the bars no room.
const TABLE_FROM = 1000;
const PAGE_WIDTH = 1600;

/** The zone that the vehicles share, or else the viewer's. */
function zoneOf(vehicles) {
    const zones = new Set(vehicles.map(({ timeZone }) => timeZone));
    return zones.size === 1 ? vehicles[0].timeZone : deviceTimeZone();
}

/** Every vehicle's day on one time axis. */
export default function FleetDayScreen() {
    const fleet = useFleet();
    const [search, setSearch] = useState('');
    const [groupId, setGroupId] = useGroupChoice();
    const wanted = useDeferredValue(search);
    const grouped = useMemo(() => inGroup(fleet.vehicles ?? [], groupId), [fleet.vehicles, groupId]);
    const vehicles = useMemo(() => searchVehicles(grouped, wanted), [grouped, wanted]);
    const [timeZone, units, { width }] = [zoneOf(grouped), useUnits(), useWindowDimensions()];
    const { note, refetchInterval, ...dating } = useDate(timeZone);
    const { rows, isLoading, error, refetch, loadMore } = useFleetDays(vehicles, {
        date: dating.date,
        refetchInterval,
    });

    const axis = rows.length > 0 ? axisOf(rows.map(({ day }) => day)) : null;
    const textOf = (row) => figuresOf(row, timeZone, units);
    const open = ({ id }) => router.push(`/vehicles/${id}/day?date=${dating.date}`);

    function footerOf() {
        if (!fleet.vehicles) return <Loaded query={{ error: fleet.error, refetch: loadFleet }} />;
        if (isLoading || error) return <Loaded query={{ error, refetch }} />;
        if (rows.length > 0) return null;
        const text = fleet.vehicles.length > 0 ? 'Try another search or group.' : 'Each vehicle’s day appears here.';
        return <EmptyState icon="today" title="No vehicles" text={text} />;
    }

    const table = {
        rows,
        columns: fleetDayColumns({ axis, timeZone, textOf }),
        onRowPress: open,
        footer: footerOf(),
        onEndReached: loadMore,
    };
    const list = {
        data: rows,
        renderItem: ({ item }) => (
            <FleetDayCard
                row={item}
                figures={textOf(item)}
                axis={axis}
                timeZone={timeZone}
                onPress={() => open(item)}
            />
        ),
        ListFooterComponent: footerOf(),
        onEndReached: loadMore,
    };
    return (
        <Screen
            title="Fleet day"
            note={note}
            parent="/map"
            width={PAGE_WIDTH}
            onRefresh={refetch}
            {...(width >= TABLE_FROM ? { table } : { list })}
        >
            <Row wrap gap={space.gutter} rowGap={space.gap}>
                <DateStepper {...dating} style={styles.control} />
                <Row gap={space.small} style={styles.control}>
                    <Column grow>
                        <SearchField label="Name or plate" value={search} onChange={setSearch} />
                    </Column>
                    <GroupFilter value={groupId} onChange={setGroupId} />
                </Row>
                <BarLegend />
            </Row>
            {rows.length > 0 && rows.length < vehicles.length && (
                <Label kind="caption" dim>
                    {`Showing ${formatNumber(rows.length)} of ${formatNumber(vehicles.length)} vehicles. More load as you scroll.`}
                </Label>
            )}
        </Screen>
    );
}

const styles = StyleSheet.create({
    control: { flexGrow: 1, flexBasis: 280, maxWidth: 380 },
});
