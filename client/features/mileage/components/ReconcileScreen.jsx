import { useState } from 'react';
import Button from '@/components/Button';
import EmptyState from '@/components/EmptyState';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { size } from '@/constants/theme';
import ReadingSheet from '@/features/odometer/components/ReadingSheet';
import AddTripSheet from '@/features/trips/components/AddTripSheet';
import { useMay } from '@/hooks/useMay';
import { olderThan, usePages } from '@/hooks/useResource';
import { dateIn } from '@/utils/dates';
import SpanCard from './SpanCard';

export default function ReconcileScreen({ vehicle }) {
    const mayEdit = useMay('drive', vehicle);
    const spans = usePages(`/vehicles/${vehicle.id}/reconciliation`, {}, olderThan('endTs'));
    const [isReading, setIsReading] = useState(false);
    const [addingOn, setAddingOn] = useState(null);

    const renderItem = ({ item: span }) => (
        <SpanCard
            span={span}
            vehicle={vehicle}
            mayEdit={mayEdit}
            onAddTrip={() => setAddingOn(dateIn((span.startTs + span.endTs) / 2, vehicle.timeZone))}
        />
    );
    const addReading = mayEdit && (
        <Button icon="speedometer-outline" title="Enter a dashboard reading" onPress={() => setIsReading(true)} />
    );
    const empty = (
        <EmptyState
            icon="speedometer"
            title="One more reading"
            text="Between two dashboard readings, this shows whether the trips account for all of the distance."
        >
            {addReading}
        </EmptyState>
    );
    return (
        <Screen
            title="Odometer and trips"
            note={vehicle.nickname}
            parent={`/vehicles/${vehicle.id}/trips`}
            width={size.list}
            onRefresh={spans.refetch}
            list={{ data: spans.data, renderItem, onEndReached: spans.loadMore }}
        >
            <Loaded query={spans}>{({ length }) => (length ? addReading : empty)}</Loaded>
            {isReading && <ReadingSheet vehicle={vehicle} onClose={() => setIsReading(false)} />}
            {addingOn && <AddTripSheet vehicle={vehicle} day={addingOn} onClose={() => setAddingOn(null)} />}
        </Screen>
    );
}
