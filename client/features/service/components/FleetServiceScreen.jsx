import { router } from 'expo-router';
import { useState } from 'react';
import Button from '@/components/Button';
import EmptyState from '@/components/EmptyState';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { size } from '@/constants/theme';
import { byOffset, usePages } from '@/hooks/useResource';
import { useFleet } from '@/services/fleet';
import ServiceCard from './ServiceCard';
import SharedItemSheet from './SharedItemSheet';

export default function FleetServiceScreen() {
    const items = usePages('/service-items', undefined, byOffset);
    const byId = useFleet((state) => state.byId);
    const [isAdding, setIsAdding] = useState(false);
    const renderItem = ({ item }) => (
        <ServiceCard
            role="link"
            item={item}
            title={`${byId.get(item.vehicleId)?.nickname ?? ''} · ${item.name}`}
            onPress={() => router.push(`/vehicles/${item.vehicleId}/service`)}
        />
    );
    return (
        <Screen
            title="Service"
            note="Most urgent first"
            parent="/mileage"
            width={size.list}
            onRefresh={items.refetch}
            actions={<Button kind="primary" icon="add" title="Add item" onPress={() => setIsAdding(true)} />}
            list={{ data: items.data, renderItem, onEndReached: items.loadMore }}
        >
            <Loaded query={items}>
                {({ length }) =>
                    length === 0 && (
                        <EmptyState
                            icon="build"
                            title="No service items"
                            text="Add one, such as an oil change, to as many vehicles as you like."
                        />
                    )
                }
            </Loaded>
            {isAdding && <SharedItemSheet onClose={() => setIsAdding(false)} />}
        </Screen>
    );
}
