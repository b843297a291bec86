import { countOf } from '#rules/units.js';
import Notice from '@/components/Notice';
import { useResource } from '@/hooks/useResource';
import { countOfVisits } from '../utils/visitText';

function describe({ data, error }) {
    if (!data) return error ? 'Past visits could not be counted.' : 'Counting past visits…';
    if (data.visits === 0) return 'No vehicle has stopped in this circle yet.';
    return `Matches ${countOfVisits(data, 'past visit')} by ${countOf(data.vehicles, 'vehicle')}.`;
}

/** What a circle would catch if it were saved. `within` names another landmark that holds its centre. */
export default function PastMatches({ circle, within }) {
    const matches = useResource('/landmarks/matches', circle);
    return (
        <>
            <Notice tone={matches.data?.visits ? 'good' : 'info'} icon="time-outline" text={describe(matches)} />
            {within && <Notice tone="warning" text={`This spot is already inside ${within}.`} />}
        </>
    );
}
