import { router } from 'expo-router';
import Button from '@/components/Button';

/** The ways from the map to the screens about the whole fleet's day and places. */
export default function MapLinks({ iconOnly }) {
    const look = { iconOnly, kind: 'floating' };
    return (
        <>
            <Button {...look} icon="today-outline" title="Fleet day" onPress={() => router.push('/day')} />
            <Button {...look} icon="flag-outline" title="Landmarks" onPress={() => router.push('/landmarks')} />
        </>
    );
}
