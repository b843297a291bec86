import { formatDistance, formatMoney } from '#rules/units.js';
import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import { useUnits } from '@/services/session';
import { costRateOf, fleetRowName } from '../utils/serviceText';
import ServiceCard from './ServiceCard';

/** A vehicle's item, or its costs, on a phone. */
export default function FleetRow({ row, onPress }) {
    const units = useUnits();
    if (row.state) return <ServiceCard role="link" item={row} title={fleetRowName(row)} onPress={onPress} />;
    return (
        <Card role="link" onPress={onPress}>
            <ListRow
                title={fleetRowName(row)}
                note={`${formatMoney(row.cost)} over ${formatDistance(row.distanceKm, units, 0)}`}
                value={row.costPerKm != null && `${costRateOf(row, units)} / ${units}`}
            />
        </Card>
    );
}
