import { router } from 'expo-router';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Column from '@/components/Column';
import EmptyState from '@/components/EmptyState';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import { boundsOfCircles } from '@/components/map/circles';
import Screen from '@/components/Screen';
import { size } from '@/constants/theme';
import { CHANNEL_NAMES } from '@/features/alerts/components/ChannelChoice';
import VehiclePin from '@/features/tracking/components/VehiclePin';
import { useResource } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { formatRadius } from '../utils/radius';
import CirclesMap from './CirclesMap';

function summaryOf({ radiusM, onEnter, onExit, channels }, units) {
    const crossings = [onEnter && 'entry', onExit && 'exit'].filter(Boolean).join(' and ');
    return [
        formatRadius(radiusM, units),
        crossings ? `Alerts on ${crossings}` : 'No alerts',
        channels.map((channel) => CHANNEL_NAMES[channel]).join(', '),
    ]
        .filter(Boolean)
        .join(' · ');
}

export default function GeofencesScreen({ vehicle: { id, nickname } }) {
    const units = useUnits();
    const path = `/vehicles/${id}/geofences`;

    function list(fences) {
        if (fences.length === 0)
            return (
                <EmptyState
                    icon="scan-circle"
                    title="No geofences"
                    text="Draw a circle around a place, and be told when this vehicle enters or leaves it."
                />
            );
        return (
            <Column>
                <CirclesMap label="Map of geofences" circles={fences} bounds={boundsOfCircles(fences)}>
                    <VehiclePin vehicleId={id} />
                </CirclesMap>
                {fences.map((fence) => (
                    <Card key={fence.id} role="link" onPress={() => router.push(`${path}/${fence.id}`)}>
                        <ListRow icon="scan-circle" title={fence.name} note={summaryOf(fence, units)} />
                    </Card>
                ))}
            </Column>
        );
    }

    return (
        <Screen
            title="Geofences"
            note={nickname}
            parent={`/vehicles/${id}`}
            width={size.list}
            actions={
                <Button
                    kind="primary"
                    icon="add"
                    title="Add"
                    label="Add geofence"
                    onPress={() => router.push(`${path}/new`)}
                />
            }
        >
            <Loaded query={useResource(path)}>{list}</Loaded>
        </Screen>
    );
}
