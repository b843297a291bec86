import { useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { squeeze } from '#rules/names.js';
import Button from '@/components/Button';
import ListRow from '@/components/ListRow';
import SearchField from '@/components/SearchField';
import Sheet from '@/components/Sheet';
import { useFleet } from '@/services/fleet';

const ALL = { id: null, nickname: 'All vehicles' };

/** One button that narrows a list to one of an account's vehicles; `value` is its id or null. */
export default function VehicleFilter({ accountId, value, onChange }) {
    const { vehicles, byId } = useFleet();
    const [isOpen, setIsOpen] = useState(false);
    const [typed, setTyped] = useState('');
    const { nickname } = byId.get(value) ?? ALL;
    const matches = (vehicle) =>
        vehicle.accountId === accountId &&
        [vehicle.nickname, vehicle.plate ?? ''].some((text) => squeeze(text).includes(squeeze(typed)));

    function choose({ id }) {
        setIsOpen(false);
        setTyped('');
        onChange(id);
    }

    return (
        <>
            <Button
                kind={value ? 'primary' : 'plain'}
                icon="car-outline"
                title={nickname}
                label={`Visits by: ${nickname}`}
                style={styles.button}
                onPress={() => setIsOpen(true)}
            />
            {isOpen && (
                <Sheet title="Visits by" scrolls={false} onClose={() => setIsOpen(false)}>
                    <SearchField label="Name or plate" value={typed} onChange={setTyped} />
                    <FlatList
                        data={[ALL, ...(vehicles ?? []).filter(matches)]}
                        keyExtractor={({ id }) => String(id)}
                        keyboardShouldPersistTaps="handled"
                        initialNumToRender={20}
                        renderItem={({ item }) => (
                            <ListRow
                                title={item.nickname}
                                note={item.plate}
                                isOn={item.id === value}
                                onPress={() => choose(item)}
                            />
                        )}
                    />
                </Sheet>
            )}
        </>
    );
}

const styles = StyleSheet.create({
    button: { maxWidth: '100%' },
});
