import { router } from 'expo-router';
import { alertPath } from '#rules/alerts.js';
import { idleTime } from '#rules/attention.js';
import { formatDuration } from '#rules/time.js';
import { countOf, formatVoltage } from '#rules/units.js';
import Icon from '@/components/Icon';
import ListRow from '@/components/ListRow';
import { colors } from '@/constants/theme';
import { usePlaceName } from '@/hooks/usePlaceName';
import { ALERT_LOOKS } from '../utils/looks';

const WORDING = {
    alarm: () => 'Alarm going off',
    low_battery: ({ voltage }) => `Battery low at ${formatVoltage(voltage)}`,
    offline: ({ updatedAt }, now) => `Silent for ${formatDuration(now - updatedAt)}`,
    idling: (status, now) => `Idling for ${formatDuration(idleTime(status, now))}`,
    service_due: ({ serviceDue }) => `${countOf(serviceDue, 'service item')} due`,
};

/** One vehicle and all that is wrong with it. It opens the screen that deals with the most urgent. */
export default function ConcernRow({ vehicle, status, concerns, now }) {
    const place = usePlaceName(status, vehicle.id);
    const [type] = concerns;
    return (
        <ListRow
            {...ALERT_LOOKS[type]}
            title={concerns.map((concern) => WORDING[concern](status, now)).join(' · ')}
            note={[vehicle.nickname, place].filter(Boolean).join(' · ')}
            after={<Icon name="chevron-forward" size={16} color={colors.dim} />}
            onPress={() => router.push(alertPath({ type, vehicleId: vehicle.id }))}
        />
    );
}
