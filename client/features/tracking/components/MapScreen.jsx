import { router, useLocalSearchParams } from 'expo-router';
import { useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { countOf, formatNumber } from '#rules/units.js';
import Backdrop from '@/components/Backdrop';
import Button from '@/components/Button';
import EmptyState from '@/components/EmptyState';
import { Drawer } from '@/components/gestures';
import Header from '@/components/Header';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { colors, size, space } from '@/constants/theme';
import { useFleetBeat } from '@/hooks/useFleetBeat';
import { useFleetFilter } from '@/hooks/useFleetFilter';
import { useLayout } from '@/hooks/useLayout';
import { loadFleet, statusOf, useFleet } from '@/services/fleet';
import { useLookBack } from '../hooks/useLookBack';
import FleetList from './FleetList';
import FleetMap from './FleetMap';
import MapControls from './MapControls';

const CONTROLS_HEIGHT = 60;

export default function MapScreen() {
    const { vehicles, error } = useFleet();
    const { isWide, insets, barSpace } = useLayout();
    const { follow: followedId } = useLocalSearchParams();
    const [time, setTime] = useState(null);
    const [chosen, setChosen] = useState([]);
    const [isListOpen, setIsListOpen] = useState(false);
    const beat = useFleetBeat();
    const { past, ...loading } = useLookBack(time);
    const filtering = useFleetFilter(vehicles, past?.at ?? beat, past?.statusOf);

    const toggleChosen = useCallback(
        (id) => setChosen((ids) => (ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id])),
        [],
    );
    const follow = useCallback((id) => {
        router.setParams({ follow: id });
        setIsListOpen(false);
    }, []);
    const unfollow = () => followedId && router.setParams({ follow: undefined });

    function widen() {
        setChosen([]);
        filtering.setFilter(null);
        filtering.setSearch('');
    }

    if (!vehicles?.length) {
        return (
            <Screen title="Map">
                <Loaded query={{ data: vehicles, error, refetch: loadFleet }}>
                    {() => (
                        <EmptyState
                            icon="map"
                            title="Nothing to show yet"
                            text="Each vehicle that you add appears here."
                        >
                            <Button kind="primary" title="Add a vehicle" onPress={() => router.push('/vehicles/new')} />
                        </EmptyState>
                    )}
                </Loaded>
            </Screen>
        );
    }

    const { shown, counts, isNarrowed } = filtering;
    const vehicleIds = chosen.length ? chosen : isNarrowed ? shown.map(({ id }) => id) : undefined;
    const unplaced = shown.filter(({ id }) => (past?.statusOf ?? statusOf)(id).lat == null).length;
    const summary = [
        countOf(shown.length, 'vehicle'),
        unplaced < shown.length && `${counts.moving} moving`,
        counts.alarm > 0 && countOf(counts.alarm, 'alarm'),
        unplaced > 0 && `${formatNumber(unplaced)} not located`,
    ]
        .filter(Boolean)
        .join(' · ');
    const list = (
        <FleetList
            filtering={filtering}
            past={past}
            followedId={followedId}
            chosen={chosen}
            onFollow={follow}
            onChoose={toggleChosen}
        />
    );
    const cover = { top: insets.top + CONTROLS_HEIGHT, bottom: barSpace + (isWide ? 0 : size.drawerHandle) };

    return (
        <Backdrop title="Map">
            <View style={styles.frame}>
                {isWide && (
                    <View style={[styles.side, { paddingTop: insets.top + space.small }]}>
                        <View style={styles.header}>
                            <Header title="Map" note={summary} />
                        </View>
                        {list}
                    </View>
                )}
                <View style={styles.stage}>
                    <FleetMap
                        vehicles={shown}
                        beat={beat}
                        past={past}
                        followedId={followedId}
                        onUnfollow={unfollow}
                        cover={cover}
                    />
                    <MapControls
                        vehicleIds={vehicleIds}
                        onWiden={widen}
                        lookBack={{ time, onChange: setTime, ...loading }}
                        followedId={followedId}
                        onUnfollow={unfollow}
                    />
                    {!isWide && (
                        <Drawer title={summary} isOpen={isListOpen} setIsOpen={setIsListOpen}>
                            {list}
                        </Drawer>
                    )}
                </View>
            </View>
        </Backdrop>
    );
}

const styles = StyleSheet.create({
    frame: { flex: 1, flexDirection: 'row' },
    side: { width: size.panel, maxWidth: '45%', borderRightWidth: 1, borderColor: colors.line },
    header: { padding: space.gutter, paddingBottom: space.small },
    stage: { flex: 1 },
});
