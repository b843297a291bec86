import { useState } from 'react';
import { Keyboard, ScrollView, StyleSheet, View } from 'react-native';
import { countOf } from '#rules/units.js';
import Button from '@/components/Button';
import Row from '@/components/Row';
import { colors, radius, shadows, space } from '@/constants/theme';
import FleetRow from './FleetRow';
import FoundPlaces from './FoundPlaces';
import MapLinks from './MapLinks';
import MapPanel from './MapPanel';
import MapSearch from './MapSearch';

const MOST_VEHICLES = 3;

/** On a phone the search lies over the map, with what it finds beneath it and above the keyboard. */
export default function PhoneSearch({ filtering, focus, past, onVehicle, onPlace }) {
    const { search, shown } = filtering;
    const [closedOn, setClosedOn] = useState('');

    function close() {
        setClosedOn(search);
        Keyboard.dismiss();
    }

    const closing = (action) => (picked) => {
        Keyboard.dismiss();
        filtering.setSearch('');
        action(picked);
    };

    return (
        <>
            <Row gap={space.small} style={styles.bar}>
                <View style={styles.field}>
                    <MapSearch filtering={filtering} focus={focus} onSubmit={close} />
                </View>
                <MapLinks iconOnly />
            </Row>
            {search.trim() !== '' && search !== closedOn && (
                <MapPanel style={styles.panel}>
                    <ScrollView keyboardShouldPersistTaps="handled" style={styles.found}>
                        {shown.slice(0, MOST_VEHICLES).map(({ id }) => (
                            <FleetRow key={id} showsPlate vehicleId={id} past={past} onPress={closing(onVehicle)} />
                        ))}
                        {shown.length > MOST_VEHICLES && (
                            <Button
                                kind="link"
                                title={`Show ${countOf(shown.length, 'vehicle')} on the map`}
                                onPress={close}
                            />
                        )}
                        <FoundPlaces search={search} onPick={closing(onPlace)} />
                    </ScrollView>
                </MapPanel>
            )}
        </>
    );
}

const styles = StyleSheet.create({
    bar: { pointerEvents: 'box-none' },
    field: { flex: 1, borderRadius: radius.field, backgroundColor: colors.ground, boxShadow: shadows.pin },
    panel: { paddingHorizontal: space.tight, paddingBottom: space.tight },
    found: { maxHeight: 300 },
});
