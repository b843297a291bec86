import { router } from 'expo-router';
import Button from '@/components/Button';
import Label from '@/components/Label';
import { useMay } from '@/hooks/useMay';

/** What to do about a device that has never reported. */
export default function FirstReport({ vehicle }) {
    const mayManage = useMay('manage', vehicle);
    if (vehicle.deviceKind !== 'phone')
        return <Label dim>Waiting for the device’s first report. Check that it has power and signal.</Label>;
    return (
        <>
            <Label dim>Waiting for the phone’s first report.</Label>
            {mayManage && (
                <Button
                    kind="primary"
                    icon="qr-code-outline"
                    title="Set up the phone"
                    onPress={() => router.push(`/vehicles/${vehicle.id}/phone`)}
                />
            )}
        </>
    );
}
