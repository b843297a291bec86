import { keepPreviousData } from '@tanstack/react-query';
import { check } from '#rules/schemas/fields.js';
import { markRuleSchema } from '#rules/schemas/marking.js';
import { countOf, formatDistance, formatNumber } from '#rules/units.js';
import Card from '@/components/Card';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import { distanceOf, placesOf } from '@/features/trips/utils/tripText';
import { useResource } from '@/hooks/useResource';
import { request } from '@/services/api';
import { useUnits } from '@/services/session';
import { formatDate } from '@/utils/dates';

function remarksOn({ taken, keptByPeople, keptByRules, lost, isPartial, examined }) {
    return [
        taken > 0 && `Another rule had marked ${formatNumber(taken)} of them.`,
        keptByPeople > 0 && `It leaves ${countOf(keptByPeople, 'trip')} marked by a person.`,
        keptByRules > 0 && `It leaves ${countOf(keptByRules, 'trip')} to a rule that goes before it.`,
        lost > 0 && `It takes its mark off ${countOf(lost, 'trip')}.`,
        isPartial && `Only ${countOf(examined, 'trip')} were tried here; saving goes through them all.`,
    ].filter(Boolean);
}

/** What saving a rule would do to past trips. `path` is where the rule is saved. */
export default function RulePreview({ path, body: { purpose, ...data } }) {
    const units = useUnits();
    const isComplete = !check(markRuleSchema, data).fields;
    const preview = useResource(`${path}/preview`, data, {
        queryFn: () => request('POST', `${path}/preview`, { data }),
        enabled: isComplete,
        placeholderData: keepPreviousData,
    });
    if (!isComplete) return <Label dim>Choose a place, hours or a vehicle to see the trips that it marks.</Label>;

    const outcome = ({ trips, distanceKm, examples, ...others }) => (
        <>
            <Label kind="strong" role="status">
                {trips
                    ? `Marks ${countOf(trips, 'past trip')} · ${formatDistance(distanceKm, units)}`
                    : 'Marks no past trip'}
            </Label>
            {remarksOn(others).length > 0 && <Label dim>{remarksOn(others).join(' ')}</Label>}
            {examples.map((trip) => (
                <ListRow
                    key={trip.id}
                    title={placesOf(trip, units)}
                    note={formatDate(trip.day)}
                    value={distanceOf(trip, units)}
                />
            ))}
        </>
    );
    return (
        <Card aria-busy={preview.isPlaceholderData} style={preview.isPlaceholderData && { opacity: 0.5 }}>
            <Loaded query={preview}>{outcome}</Loaded>
        </Card>
    );
}
