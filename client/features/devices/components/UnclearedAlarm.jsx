import { hasControl } from '#rules/commands.js';
import Notice from '@/components/Notice';
import { useMay } from '@/hooks/useMay';
import { useTask } from '@/hooks/useTask';
import { useStatus } from '@/hooks/useVehicle';
import { perform } from '@/services/actions';

/** Disarm ends an alarm. A device without it, such as a phone that sent an SOS, needs this instead. */
export default function UnclearedAlarm({ vehicle }) {
    const { alarm } = useStatus(vehicle.id);
    const mayDrive = useMay('drive', vehicle);
    const [clear] = useTask(() => perform('Clear the alarm', 'DELETE', `/vehicles/${vehicle.id}/alarm`));
    if (alarm !== 'triggered' || !mayDrive || hasControl(vehicle.controls, 'disarm')) return null;
    return (
        <Notice
            tone="danger"
            text="The device raised an alarm. Clear it once all is well."
            actions={[{ label: 'Clear', onPress: clear, guarded: true }]}
        />
    );
}
