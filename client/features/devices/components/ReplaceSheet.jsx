import { router } from 'expo-router';
import { useRef, useState } from 'react';
import { replacementSchema } from '#rules/schemas/devices.js';
import { shape } from '#rules/schemas/fields.js';
import FormSheet from '@/components/FormSheet';
import Label from '@/components/Label';
import { useForm } from '@/hooks/useForm';
import { perform } from '@/services/actions';
import { putVehicle } from '@/services/fleet';
import { showToast } from '@/services/overlays';
import { registerPhone } from '../services/devices';
import DeviceFields from './DeviceFields';

const NOTHING_TYPED = shape({});

export default function ReplaceSheet({ vehicle, onClose }) {
    const [isPhone, setIsPhone] = useState(false);
    // Kept, so that saving again sends the same request.
    const phone = useRef(null);
    const path = `/vehicles/${vehicle.id}`;
    const form = useForm({
        schema: isPhone ? NOTHING_TYPED : replacementSchema,
        initial: { deviceSerial: '', activationCode: '' },
        async send(typed, once) {
            if (isPhone) phone.current ??= await registerPhone(vehicle.accountId);
            const options = { ...once, asks: 'Is the old device gone?' };
            return perform('Replace the device', 'POST', `${path}/device`, isPhone ? phone.current : typed, options);
        },
        onSaved(saved) {
            putVehicle(saved);
            onClose();
            if (isPhone) router.push(`${path}/phone`);
            else showToast({ text: 'Device replaced' });
        },
    });
    return (
        <FormSheet title="Replace the device" form={form} action="Replace" onClose={onClose}>
            <DeviceFields form={form} usesPhone={isPhone} onChoose={setIsPhone} />
            <Label dim>
                Trips, odometer, service and any loan stay with the vehicle. The old device stops counting at once;
                linking it again takes its activation code.
            </Label>
        </FormSheet>
    );
}
