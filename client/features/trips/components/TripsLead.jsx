import { router } from 'expo-router';
import { countOf, formatDistance } from '#rules/units.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import EmptyState from '@/components/EmptyState';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import PeriodPicker from '@/components/PeriodPicker';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import KeyHints from '@/features/marking/components/KeyHints';
import { useMay } from '@/hooks/useMay';
import { useUnits } from '@/services/session';

/** What stands above a vehicle's trips: the period, what the list adds up to, and how to mark quickly. */
export default function TripsLead({ vehicle, period, query, isTable }) {
    const units = useUnits();
    const mayMark = useMay('drive', vehicle);
    const whyEmpty = period.from
        ? 'This vehicle was not driven in that period.'
        : 'A trip appears here as soon as the vehicle drives. Earlier ones can be added or imported.';

    function summary(trips) {
        if (trips.length === 0) return <EmptyState icon="git-branch" title="No trips" text={whyEmpty} />;
        const counted = trips.filter(({ excluded }) => !excluded);
        const km = counted.reduce((sum, { distanceKm }) => sum + distanceKm, 0);
        return (
            <>
                <Row spread wrap rowGap={0}>
                    <Label kind="control">
                        {`${formatDistance(km, units, 1)} in ${query.hasNextPage ? 'the latest ' : ''}${countOf(counted.length, 'trip')}`}
                    </Label>
                    <Button
                        kind="link"
                        title="Check odometer"
                        onPress={() => router.push(`/vehicles/${vehicle.id}/reconcile`)}
                    />
                </Row>
                {mayMark && <KeyHints isWide={isTable} more="Hold to select." />}
            </>
        );
    }

    return (
        <Column gap={space.tight}>
            <PeriodPicker period={period} />
            {!period.error && <Loaded query={query}>{summary}</Loaded>}
        </Column>
    );
}
