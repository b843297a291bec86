import { useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Backdrop from '@/components/Backdrop';
import Column from '@/components/Column';
import { Drawer } from '@/components/gestures';
import GroupFilter from '@/components/GroupFilter';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import { useFleetBeat } from '@/hooks/useFleetBeat';
import { useLayout } from '@/hooks/useLayout';
import { useLookBack } from '../hooks/useLookBack';
import { useMapFocus } from '../hooks/useMapFocus';
import { useScope } from '../hooks/useScope';
import { useShownFleet } from '../hooks/useShownFleet';
import ChosenCard from './ChosenCard';
import FleetList from './FleetList';
import FleetMap from './FleetMap';
import FoundPlaces from './FoundPlaces';
import MapControls from './MapControls';
import MapSearch from './MapSearch';
import MapStage from './MapStage';
import PhoneSearch from './PhoneSearch';
import SidePanel from './SidePanel';
import SpotCard from './SpotCard';

/** The fleet's map with its list: beside it on a desktop, and in a drawer on a phone. */
export default function FleetDesk({ vehicles }) {
    const { isWide } = useLayout();
    const [isListOpen, setIsListOpen] = useState(false);
    const beat = useFleetBeat();
    const lookBack = useLookBack();
    const focus = useMapFocus(() => {
        lookBack.close();
        setIsListOpen(false);
    });
    const { past } = lookBack;
    const isPast = lookBack.time != null;
    const { filtering, listed, onMap, nearest, narrowing, summary } = useShownFleet(vehicles, beat, lookBack, focus);
    const scope = useScope(onMap, { isNarrowed: filtering.isNarrowed, isPast });

    const { choose } = focus;
    const pickVehicle = useCallback(
        (id) => {
            choose(id);
            setIsListOpen(false);
        },
        [choose],
    );

    function pickPlace(place) {
        filtering.setSearch('');
        focus.mark(place);
        setIsListOpen(false);
    }

    function widen() {
        scope.clear();
        filtering.setFilter(null);
        filtering.setGroupId(null);
        filtering.setSearch('');
    }

    const list = { vehicles: listed, filtering, past, focus, scope, onChoose: pickVehicle };
    const groups = <GroupFilter value={filtering.groupId} onChange={filtering.setGroupId} />;
    const spotCard = focus.spot && <SpotCard focus={focus} past={past} nearest={isWide ? null : nearest} />;
    const showsChosen = onMap.includes(focus.chosen);

    return (
        <Backdrop title="Map">
            <View style={styles.frame}>
                {isWide && (
                    <SidePanel>
                        <FleetList {...list} footer={<FoundPlaces search={filtering.search} onPick={pickPlace} />}>
                            <Column gap={0} style={styles.header}>
                                <Row spread>
                                    <Label kind="hero">Map</Label>
                                    {groups}
                                </Row>
                                <Label dim>{summary}</Label>
                            </Column>
                            <MapSearch filtering={filtering} focus={focus} />
                        </FleetList>
                    </SidePanel>
                )}
                <MapStage
                    renderMap={(cover) => <FleetMap vehicles={onMap} {...{ beat, past, focus, narrowing, cover }} />}
                    card={showsChosen ? <ChosenCard key={focus.chosen.id} focus={focus} past={past} /> : spotCard}
                    controls={
                        <>
                            {!isWide && (
                                <PhoneSearch
                                    {...{ filtering, focus, past }}
                                    onVehicle={pickVehicle}
                                    onPlace={pickPlace}
                                />
                            )}
                            <MapControls vehicleIds={scope.vehicleIds} onWiden={widen} lookBack={lookBack} />
                        </>
                    }
                >
                    {!isWide && (
                        <Drawer title={summary} isOpen={isListOpen} setIsOpen={setIsListOpen}>
                            <FleetList {...list} lead={groups} />
                        </Drawer>
                    )}
                </MapStage>
            </View>
        </Backdrop>
    );
}

const styles = StyleSheet.create({
    frame: { flex: 1, flexDirection: 'row' },

    header: { paddingBottom: space.small },
});
