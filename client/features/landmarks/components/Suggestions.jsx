import { router } from 'expo-router';
import { useState } from 'react';
import { countOf, formatAddress } from '#rules/units.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import { colors } from '@/constants/theme';
import { useResource } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { countOfVisits } from '../utils/visitText';

/** Frequent stops that have no landmark. With none it takes no room. */
export default function Suggestions() {
    const units = useUnits();
    const [isOpen, setIsOpen] = useState(false);
    const { data: spots = [] } = useResource('/landmarks/suggestions');
    if (spots.length === 0) return null;

    function row(spot) {
        const { lat, lon, place, vehicles } = spot;
        const address = formatAddress(place, units);
        const name = () => router.push({ pathname: '/landmarks/new', params: { lat, lon } });
        return (
            <ListRow
                key={`${lat} ${lon}`}
                icon="location"
                color={colors.muted}
                title={address}
                note={`${countOfVisits(spot, 'stop')} by ${countOf(vehicles, 'vehicle')}`}
                after={<Button title="Name it" label={`Name it: ${address}`} onPress={name} />}
            />
        );
    }

    return (
        <Card>
            <ListRow
                icon="sparkles"
                color={colors.info}
                title={`${countOf(spots.length, 'frequent stop')} with no name`}
                after={
                    <Button
                        kind="link"
                        title={isOpen ? 'Hide' : 'Show'}
                        aria-expanded={isOpen}
                        onPress={() => setIsOpen(!isOpen)}
                    />
                }
            />
            {isOpen && spots.map(row)}
        </Card>
    );
}
