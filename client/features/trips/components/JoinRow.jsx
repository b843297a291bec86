import ListRow from '@/components/ListRow';
import TaskButton from '@/components/TaskButton';
import { useResource } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { formatDate } from '@/utils/dates';
import { joinTrips } from '../services/corrections';
import { distanceOf, timesOf } from '../utils/tripText';

/** Offers to join a trip with its neighbour on one `side`, "before" or "after", and says which trip that is. */
export default function JoinRow({ trip, side, otherId, timeZone, show }) {
    const units = useUnits();
    const { data: other } = useResource(`/trips/${otherId}`);
    if (!other) return null;
    const [first, second] = side === 'before' ? [other, trip] : [trip, other];
    const date = other.day === trip.day ? '' : `${formatDate(other.day)}, `;
    return (
        <ListRow
            icon="git-merge"
            title={`The trip ${side}`}
            note={`${date}${timesOf(other, timeZone)} · ${distanceOf(other, units)}`}
            after={
                <TaskButton
                    guarded
                    title="Join"
                    label={`Join the trip ${side}`}
                    task={() => joinTrips(first, second, show)}
                />
            }
        />
    );
}
