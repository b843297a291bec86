import { useState } from 'react';
import Column from '@/components/Column';
import SearchField from '@/components/SearchField';
import { usePlaceSearch } from '../hooks/usePlaceSearch';
import PlaceRow, { placeKey } from './PlaceRow';

export default function PlaceSearch({ near, onPick }) {
    const [typed, setTyped] = useState('');
    const { found, error } = usePlaceSearch(typed, near);

    function pick(place) {
        setTyped('');
        onPick(place);
    }

    return (
        <Column gap={0}>
            <SearchField
                label="Address, town or coordinates"
                value={typed}
                onChange={setTyped}
                error={error?.message}
                hint={found?.length === 0 && 'Nothing found. Try a nearby town, then tap the map.'}
            />
            {found?.map((place) => (
                <PlaceRow key={placeKey(place)} place={place} onPick={pick} />
            ))}
        </Column>
    );
}
