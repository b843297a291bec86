import { router } from 'expo-router';
import { useEffect } from 'react';
import { Platform, View } from 'react-native';
import Button from '@/components/Button';
import Column from '@/components/Column';
import EmptyState from '@/components/EmptyState';
import FleetPills from '@/components/FleetPills';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import TaskButton from '@/components/TaskButton';
import VehicleSearch from '@/components/VehicleSearch';
import { space } from '@/constants/theme';
import NeedsAttention from '@/features/alerts/components/NeedsAttention';
import PushNotice from '@/features/alerts/components/PushNotice';
import { useFleetBeat } from '@/hooks/useFleetBeat';
import { useFleetFilter } from '@/hooks/useFleetFilter';
import { useGroups } from '@/hooks/useGroups';
import { useLayout } from '@/hooks/useLayout';
import { perform, toastError } from '@/services/actions';
import { loadFirstVehicles, loadFleet, statusOf, useFleet } from '@/services/fleet';
import { useSession } from '@/services/session';
import VehicleCard from './VehicleCard';

const KINDS = ['alarm', 'moving', 'idling', 'parked', 'offline', 'service'];
const ALWAYS = ['moving', 'parked', 'offline', 'service'];
// More than a screenful, so that one pull never wakes a whole fleet.
const MOST_REFRESHED = 50;
// As many cards as a phone shows at once.
const FEW = 3;

function greeting(name) {
    const hour = new Date().getHours();
    const part = hour < 3 || hour >= 18 ? 'evening' : hour < 12 ? 'morning' : 'afternoon';
    return `Good ${part}${name ? `, ${name}` : ''}`;
}

function alarmsFirst(vehicles) {
    const [alarms, others] = [[], []];
    for (const vehicle of vehicles) (statusOf(vehicle.id).alarm === 'triggered' ? alarms : others).push(vehicle);
    return alarms.concat(others);
}

export default function VehiclesScreen() {
    const { vehicles, first, error } = useFleet();
    useEffect(() => void loadFirstVehicles(), []);
    const { cardColumns, isWide } = useLayout();
    const {
        shown: found,
        search,
        setSearch,
        groupId,
        setGroupId,
        ...filtering
    } = useFleetFilter(vehicles, useFleetBeat());
    const shown = filtering.counts.alarm > 0 ? alarmsFirst(found) : found;
    const hasGroups = useGroups().length > 0;
    const name = useSession((state) => state.user?.name);
    const add = () => router.push('/vehicles/new');

    async function refresh() {
        const vehicleIds = shown.slice(0, MOST_REFRESHED).map(({ id }) => id);
        await Promise.all([
            loadFleet(),
            perform('Refresh', 'POST', '/locate', { vehicleIds }, { reloads: false }).catch(toastError),
        ]);
    }

    const list = {
        data: first ?? shown,
        numColumns: cardColumns,
        initialNumToRender: 8,
        columnWrapperStyle: cardColumns > 1 && { marginHorizontal: -space.gap / 2 },
        renderItem: ({ item }) => (
            <View style={cardColumns > 1 && { width: `${100 / cardColumns}%`, paddingHorizontal: space.gap / 2 }}>
                <VehicleCard vehicle={item} />
            </View>
        ),
    };
    const actions = vehicles?.length > 0 && (
        <>
            {Platform.OS === 'web' && <TaskButton iconOnly icon="refresh" title="Refresh" task={refresh} />}
            <Button iconOnly={!isWide} kind="primary" icon="add" title="Add vehicle" onPress={add} />
        </>
    );

    return (
        <Screen note={greeting(name)} title="Vehicles" actions={actions} onRefresh={refresh} list={list}>
            <Loaded query={{ data: vehicles, error, refetch: loadFleet }}>
                {({ length }) =>
                    length === 0 ? (
                        <EmptyState
                            icon="car-sport"
                            title="No vehicles yet"
                            text="Add one with the serial and activation code of its tracker, or track it with a phone."
                        >
                            <Button tall kind="primary" icon="add" title="Add your first vehicle" onPress={add} />
                        </EmptyState>
                    ) : (
                        <Column>
                            <FleetPills kinds={KINDS} always={ALWAYS} {...filtering} />
                            {(length > FEW || hasGroups || search !== '') && (
                                <VehicleSearch
                                    search={search}
                                    setSearch={setSearch}
                                    groupId={groupId}
                                    setGroupId={setGroupId}
                                />
                            )}
                            <PushNotice canClose />
                            {!search && !filtering.filter && <NeedsAttention groupId={groupId} />}
                            {shown.length === 0 && (
                                <EmptyState
                                    icon="search"
                                    title="No vehicle matches"
                                    text="Try another name, or clear the filter."
                                />
                            )}
                        </Column>
                    )
                }
            </Loaded>
        </Screen>
    );
}
