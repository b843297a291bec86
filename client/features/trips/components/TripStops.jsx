import { formatDuration, SECOND } from '#rules/time.js';
import { formatPlace } from '#rules/units.js';
import ListRow from '@/components/ListRow';
import Section from '@/components/Section';
import TaskButton from '@/components/TaskButton';
import { colors } from '@/constants/theme';
import { useUnits } from '@/services/session';
import { formatClock } from '@/utils/dates';
import { splitTrip } from '../services/corrections';

function noteOn({ startTs, endTs, idleSeconds, joined }, timeZone) {
    return [
        formatClock(startTs, timeZone),
        endTs != null && formatDuration(endTs - startTs),
        idleSeconds > 0 && `${formatDuration(idleSeconds * SECOND)} idling`,
        joined && 'Joined here',
    ]
        .filter(Boolean)
        .join(' · ');
}

export default function TripStops({ trip, timeZone, mayEdit, show }) {
    const units = useUnits();
    return (
        <Section title="Stops on the way">
            {trip.stops.map((stop) => (
                <ListRow
                    key={stop.startTs}
                    icon="pause"
                    color={colors.info}
                    title={formatPlace(stop.place, units) ?? 'Stop'}
                    note={noteOn(stop, timeZone)}
                    after={
                        mayEdit && <TaskButton guarded title="Split here" task={() => splitTrip(trip, stop, show)} />
                    }
                />
            ))}
        </Section>
    );
}
