import { router } from 'expo-router';
import Row from '@/components/Row';
import TaskButton from '@/components/TaskButton';
import Titled from '@/components/Titled';
import Touchable from '@/components/Touchable';
import { size } from '@/constants/theme';
import { toggleCounted } from '@/features/trips/services/corrections';
import { distanceOf, placesOf, uncountedLook } from '@/features/trips/utils/tripText';
import { useUnits } from '@/services/session';
import { formatDate } from '@/utils/dates';

/** Something that the vehicle may have driven, one tap from being counted. */
export default function SuspectRow({ trip, mayEdit }) {
    const units = useUnits();
    const title = trip.excluded
        ? `${uncountedLook(trip).name}, ${distanceOf(trip, units)}`
        : 'A drive of unknown distance';
    return (
        <Row>
            <Touchable
                role="link"
                style={{ flex: 1, flexDirection: 'row', alignItems: 'center', minHeight: size.touch }}
                onPress={() => router.push(`/trips/${trip.id}`)}
            >
                <Titled title={title} note={`${formatDate(trip.day)} · ${placesOf(trip, units)}`} />
            </Touchable>
            {mayEdit && trip.excluded && (
                <TaskButton
                    guarded
                    kind="primary"
                    title="Count it"
                    label={`Count it: ${title}`}
                    task={() => toggleCounted(trip)}
                />
            )}
        </Row>
    );
}
