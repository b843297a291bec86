import { FlatList, StyleSheet } from 'react-native';
import Column from '@/components/Column';
import FleetPills from '@/components/FleetPills';
import Label from '@/components/Label';
import SearchField from '@/components/SearchField';
import { space } from '@/constants/theme';
import FleetRow, { ROW_HEIGHT } from './FleetRow';

const ALWAYS = ['moving', 'idling', 'parked', 'offline'];
const layoutOf = (data, index) => ({ length: ROW_HEIGHT, offset: ROW_HEIGHT * index, index });

export default function FleetList({
    filtering: { shown, search, setSearch, ...pills },
    past,
    followedId,
    chosen,
    onFollow,
    onChoose,
}) {
    return (
        <Column grow gap={space.tight}>
            <Column gap={space.tight} style={styles.inset}>
                <FleetPills kinds={['alarm', ...ALWAYS]} always={ALWAYS} {...pills} />
                <SearchField label="Search by name or plate" value={search} onChange={setSearch} />
            </Column>
            <FlatList
                data={shown}
                getItemLayout={layoutOf}
                windowSize={3}
                keyboardShouldPersistTaps="handled"
                contentContainerStyle={styles.rows}
                ListEmptyComponent={
                    <Label dim center style={styles.empty}>
                        No vehicle matches.
                    </Label>
                }
                renderItem={({ item: { id } }) => (
                    <FleetRow
                        vehicleId={id}
                        past={past}
                        isFollowed={id === followedId}
                        isChosen={chosen.includes(id)}
                        onPress={onFollow}
                        onChoose={onChoose}
                    />
                )}
            />
        </Column>
    );
}

const styles = StyleSheet.create({
    inset: { paddingHorizontal: space.gutter },
    rows: { paddingHorizontal: space.gap, paddingBottom: space.gap },
    empty: { padding: space.gutter },
});
