import { router } from 'expo-router';
import Button from '@/components/Button';
import { useMay } from '@/hooks/useMay';

export default function ImportTripsButton({ vehicle, iconOnly }) {
    if (!useMay('manage', vehicle)) return null;
    const href = vehicle ? `/trips/import?vehicleId=${vehicle.id}` : '/trips/import';
    return <Button iconOnly={iconOnly} icon="push-outline" title="Import trips" onPress={() => router.push(href)} />;
}
