import ListRow from '@/components/ListRow';

export const placeKey = ({ name, lat, lon, landmarkId }) => landmarkId ?? `${name} ${lat} ${lon}`;

/** One result of a search for places. */
export default function PlaceRow({ place, onPick }) {
    return (
        <ListRow
            icon={place.landmarkId ? 'flag' : 'location'}
            title={place.name}
            note={place.note}
            onPress={() => onPick(place)}
        />
    );
}
