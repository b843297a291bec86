import { activityOf, isOnline } from '#rules/status.js';
import { formatVoltage } from '#rules/units.js';
import Pill from '@/components/Pill';
import Row from '@/components/Row';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { colors } from '@/constants/theme';

const LOCKS = {
    true: ['lock-closed', colors.good, 'Locked'],
    false: ['lock-open', colors.warning, 'Unlocked'],
    null: ['lock-closed', colors.dim, 'Lock unknown'],
};
const ENGINES = {
    running: ['power', colors.good, 'Engine running'],
    off: ['power', colors.dim, 'Engine off'],
    unknown: ['power', colors.dim, 'Engine unknown'],
};
const ALARMS = {
    armed: ['shield-checkmark', colors.good, 'Armed'],
    disarmed: ['shield-outline', colors.dim, 'Disarmed'],
    triggered: ['warning', colors.dangerText, 'Alarm triggered'],
};

/** A card shows the essentials and anything that is wrong; `isFull` is for the dashboard. */
export default function StatusPills({ vehicle, status, now, isFull }) {
    // A phone knows nothing of locks or an engine, and sleeps while it is parked.
    const knowsVehicle = status.updatedAt != null && vehicle?.deviceKind !== 'phone';
    const isOffline = !isOnline(status, now) && activityOf(status, now, vehicle?.deviceKind) !== 'parked';
    const pills = [
        isOffline && [ACTIVITY_LOOKS.offline.icon, colors.warning, 'Offline'],
        knowsVehicle && LOCKS[status.locked],
        knowsVehicle && ENGINES[status.engine],
        knowsVehicle && isFull && ALARMS[status.alarm],
        !isFull && status.voltage != null && ['battery-half', colors.info, formatVoltage(status.voltage)],
        status.trunkOpen && ['cube', colors.warning, 'Trunk open'],
        status.starterDisabled && ['ban', colors.dangerText, 'Starter disabled'],
        status.serviceDue > 0 && ['build', colors.warning, 'Service due'],
    ];
    return (
        <Row wrap gap={6}>
            {pills.filter(Boolean).map(([icon, color, text]) => (
                <Pill key={text} icon={icon} color={color} text={text} />
            ))}
        </Row>
    );
}
