import { router } from 'expo-router';
import { formatAge } from '#rules/time.js';
import { formatDistance } from '#rules/units.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import Label from '@/components/Label';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { formatRadius } from '@/features/geofences/utils/radius';
import { usePlaceName } from '@/hooks/usePlaceName';
import { useReloadOnReport } from '@/hooks/useReloadOnReport';
import { useResource } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { dateIn } from '@/utils/dates';
import { doing, NO_FIX } from '@/utils/vehicleText';
import { useSighting } from '../hooks/useSighting';
import { openDirections } from '../services/directions';
import { formatCoordinates } from '../utils/fleetText';
import CardActions from './CardActions';
import CardHead from './CardHead';
import MapPanel from './MapPanel';

/** The chosen vehicle: what it is doing, where, how sure that is, and how far it has come in the day. */
export default function ChosenCard({ focus: { chosen, isFollowing, setIsFollowing, release }, past }) {
    const { id, nickname, timeZone } = chosen;
    const { status, now, activity } = useSighting(id, past);
    const [units, place] = [useUnits(), usePlaceName(status, id)];
    const date = dateIn(now, timeZone);
    const { data: [day] = [], refetch } = useResource('/days', { date, vehicleIds: id });
    useReloadOnReport(id, refetch);

    const hasFix = status.lat != null;
    const { icon, color } = ACTIVITY_LOOKS[activity];
    const facts = [
        hasFix && `Fix ${formatAge(now - status.fixAt)}`,
        hasFix && status.accuracyM != null && `within ${formatRadius(Math.ceil(status.accuracyM), units)}`,
        day && `${formatDistance(day.distanceKm, units)} ${past ? 'that day' : 'today'}`,
    ];
    const dayPath = `/vehicles/${id}/day${past ? `?date=${date}&at=${now}` : ''}`;
    return (
        <MapPanel role="region" aria-label={nickname}>
            <CardHead
                icon={icon}
                color={color}
                title={isFollowing && hasFix ? `Following ${nickname}` : nickname}
                note={doing(status, now, units, chosen.deviceKind)}
                onClose={release}
            >
                {hasFix && !isFollowing && <Button kind="link" title="Follow" onPress={() => setIsFollowing(true)} />}
            </CardHead>
            <Column gap={0}>
                <Label lines={1}>{hasFix ? (place ?? formatCoordinates(status)) : NO_FIX}</Label>
                <Label kind="caption" dim>
                    {facts.filter(Boolean).join(' · ')}
                </Label>
            </Column>
            <CardActions
                actions={[
                    { title: 'Day', icon: 'today-outline', onPress: () => router.push(dayPath) },
                    hasFix && {
                        title: 'Directions',
                        icon: 'arrow-redo-outline',
                        onPress: () => openDirections(status),
                    },
                    { title: 'Dashboard', icon: 'speedometer-outline', onPress: () => router.push(`/vehicles/${id}`) },
                ]}
            />
        </MapPanel>
    );
}
