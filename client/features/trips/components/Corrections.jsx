import { useState } from 'react';
import Button from '@/components/Button';
import ListRow from '@/components/ListRow';
import Section from '@/components/Section';
import TaskButton from '@/components/TaskButton';
import { colors } from '@/constants/theme';
import { goBack } from '@/utils/navigation';
import { deleteTrip, toggleCounted } from '../services/corrections';
import { uncountedLook } from '../utils/tripText';
import AddTripSheet from './AddTripSheet';
import JoinRow from './JoinRow';

const DELETE_IMPORTED = {
    title: 'Delete this trip?',
    message: 'Importing its file again brings it back.',
    action: 'Delete',
    isDangerous: true,
};

export default function Corrections({ trip, vehicle, show }) {
    const [isReplacing, setIsReplacing] = useState(false);
    const neighbours = Object.entries({ before: trip.previousId, after: trip.nextId }).filter(([, id]) => id);

    async function remove() {
        await deleteTrip(trip);
        goBack(`/vehicles/${vehicle.id}/trips`);
    }

    const ofCounted = (
        <>
            {trip.distanceUnknown && (
                <Button kind="primary" title="Enter its distance" onPress={() => setIsReplacing(true)} />
            )}
            {neighbours.map(([side, id]) => (
                <JoinRow key={id} trip={trip} side={side} otherId={id} timeZone={vehicle.timeZone} show={show} />
            ))}
            {trip.source !== 'manual' && (
                <ListRow
                    icon="eye-off"
                    color={colors.muted}
                    title="Not this vehicle"
                    note="It stays in the list, and is not counted."
                    after={<TaskButton guarded title="Leave out" task={() => toggleCounted(trip)} />}
                />
            )}
        </>
    );
    const ofUncounted = (
        <TaskButton guarded kind="primary" title={uncountedLook(trip).claim} task={() => toggleCounted(trip)} />
    );
    return (
        <Section title="Correct it">
            {trip.excluded ? ofUncounted : ofCounted}
            {['manual', 'import'].includes(trip.source) && (
                <TaskButton
                    guarded
                    kind="danger"
                    title="Delete trip"
                    question={trip.source === 'import' && DELETE_IMPORTED}
                    task={remove}
                />
            )}
            {isReplacing && (
                <AddTripSheet vehicle={vehicle} replaces={trip} onAdded={show} onClose={() => setIsReplacing(false)} />
            )}
        </Section>
    );
}
