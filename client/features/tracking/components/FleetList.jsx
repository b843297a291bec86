import { FlatList, StyleSheet } from 'react-native';
import Column from '@/components/Column';
import FleetPills from '@/components/FleetPills';
import Label from '@/components/Label';
import { space } from '@/constants/theme';
import FleetRow from './FleetRow';

const ALWAYS = ['moving', 'idling', 'parked', 'offline'];

/** `vehicles` under the filters. `children` come first, `lead` starts the row of filters, and `footer` follows the rows. */
export default function FleetList({ vehicles, filtering, past, focus, scope, onChoose, lead, footer, children }) {
    const { counts, filter, setFilter, search, isNarrowed } = filtering;
    const { spot, chosen } = focus;
    return (
        <Column grow gap={space.tight}>
            <Column gap={space.tight} style={styles.inset}>
                {children}
                <FleetPills kinds={['alarm', ...ALWAYS]} always={ALWAYS} {...{ counts, filter, setFilter, lead }} />
                {spot && (
                    <Label kind="caption" dim lines={2}>
                        {`Nearest to ${spot.name ?? 'the marked spot'} first, in a straight line`}
                    </Label>
                )}
            </Column>
            <FlatList
                key={spot && `${spot.lat} ${spot.lon}`}
                data={vehicles}
                windowSize={3}
                keyboardShouldPersistTaps="handled"
                contentContainerStyle={styles.rows}
                ListEmptyComponent={
                    isNarrowed ? (
                        <Label dim style={styles.empty}>
                            No vehicle matches.
                        </Label>
                    ) : null
                }
                ListFooterComponent={footer}
                renderItem={({ item: { id } }) => (
                    <FleetRow
                        vehicleId={id}
                        past={past}
                        spot={spot}
                        showsPlate={search !== ''}
                        isChosen={id === chosen?.id}
                        isTicked={scope.ticked.includes(id)}
                        onPress={onChoose}
                        onTick={past ? null : scope.toggle}
                    />
                )}
            />
        </Column>
    );
}

const styles = StyleSheet.create({
    inset: { paddingHorizontal: space.gutter },
    rows: { paddingHorizontal: space.gap, paddingBottom: space.gap },
    empty: { padding: space.small },
});
