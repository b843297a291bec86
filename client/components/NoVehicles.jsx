import { router } from 'expo-router';
import { useMay } from '@/hooks/useMay';
import Button from './Button';
import EmptyState from './EmptyState';

/** For a tab that has nothing to show without a vehicle. `promise` is what it will show of each. */
export default function NoVehicles({ icon, promise }) {
    const mayAdd = useMay('manage');
    return (
        <EmptyState
            icon={icon}
            title="Nothing to show yet"
            text={`Each vehicle that ${mayAdd ? 'you add' : 'is shared with you'} ${promise}.`}
        >
            {mayAdd && <Button kind="primary" title="Add a vehicle" onPress={() => router.push('/vehicles/new')} />}
        </EmptyState>
    );
}
