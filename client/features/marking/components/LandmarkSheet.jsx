import { keepPreviousData } from '@tanstack/react-query';
import { useState } from 'react';
import Button from '@/components/Button';
import Column from '@/components/Column';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import SearchField from '@/components/SearchField';
import Sheet from '@/components/Sheet';
import { useMay } from '@/hooks/useMay';
import { useResource } from '@/hooks/useResource';

const MOST_SHOWN = 10;

const asPlace = ({ id, name, lat, lon, radiusM }) => ({ landmarkId: id, name, lat, lon, radiusM });

export default function LandmarkSheet({ title, onChoose, onAdd, onClose }) {
    const [search, setSearch] = useState('');
    const mayAdd = useMay('manage');
    const landmarks = useResource(
        '/landmarks',
        { q: search, limit: MOST_SHOWN },
        { placeholderData: keepPreviousData },
    );
    const row = (landmark) => (
        <ListRow key={landmark.id} icon="location" title={landmark.name} onPress={() => onChoose(asPlace(landmark))} />
    );
    return (
        <Sheet title={title} onClose={onClose}>
            <SearchField label="Search landmarks" value={search} onChange={setSearch} />
            <Column gap={0}>
                <ListRow icon="globe-outline" title="Anywhere" onPress={() => onChoose(null)} />
                <Loaded query={landmarks}>{(found) => found.map(row)}</Loaded>
            </Column>
            {mayAdd && <Button icon="add" title="Add a landmark" onPress={onAdd} />}
        </Sheet>
    );
}
