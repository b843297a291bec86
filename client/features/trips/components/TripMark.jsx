import { isIdling } from '#rules/tripOrigin.js';
import Chip from '@/components/Chip';
import Pill from '@/components/Pill';
import Row from '@/components/Row';
import TaskButton from '@/components/TaskButton';
import { CATEGORY_LOOKS } from '@/constants/categories';
import { toggleCounted } from '../services/corrections';
import { uncountedLook } from '../utils/tripText';

/**
 * One tap marks a trip, and tapping its mark again clears it; one that is not counted can be claimed instead.
 * `marker` is a `useMarker`, or null for someone who may only look.
 */
export default function TripMark({ trip, marker }) {
    if (!marker) {
        const look = CATEGORY_LOOKS[trip.category];
        return look && !trip.excluded ? (
            <Row>
                <Pill icon={look.icon} color={look.color} text={look.name} />
            </Row>
        ) : null;
    }
    if (trip.excluded)
        return <TaskButton guarded kind="link" title={uncountedLook(trip).claim} task={() => toggleCounted(trip)} />;
    if (isIdling(trip)) return null;

    const { category: current } = marker.pending?.tripIds.includes(trip.id) ? marker.pending : trip;
    return (
        <Row wrap gap={6} rowGap={0}>
            {Object.entries(CATEGORY_LOOKS).map(([category, { name }]) => (
                <Chip
                    key={category}
                    text={name}
                    isOn={current === category}
                    onPress={() => marker.markOne(trip, current === category ? null : category)}
                />
            ))}
        </Row>
    );
}
