import { memo } from 'react';
import { formatAddress, formatPlace } from '#rules/units.js';
import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import Pill from '@/components/Pill';
import { space } from '@/constants/theme';
import { usePlace } from '@/hooks/usePlaceName';
import { useUnits } from '@/services/session';
import { formatMoment } from '@/utils/dates';
import { openAlert } from '../services/alerts';
import { ALERT_LOOKS } from '../utils/looks';

function AlertRow({ alert }) {
    // A crossing already names its geofence.
    const format = alert.type.startsWith('geofence') ? formatAddress : formatPlace;
    const place = format(usePlace(alert, alert.vehicleId), useUnits());
    return (
        <Card role="link" style={{ paddingVertical: space.gap }} onPress={() => openAlert(alert)}>
            <ListRow
                {...ALERT_LOOKS[alert.type]}
                title={alert.summary}
                note={[alert.nickname, place, formatMoment(alert.ts)].filter(Boolean).join(' · ')}
                after={!alert.read && <Pill isOn text="New" />}
            />
        </Card>
    );
}

export default memo(AlertRow);
