import { formatDistance, formatMoney } from '#rules/units.js';
import Row from '@/components/Row';
import Stat from '@/components/Stat';
import { space } from '@/constants/theme';
import { useUnits } from '@/services/session';
import { costRateOf } from '../utils/serviceText';

export default function CostStats({ costs }) {
    const units = useUnits();
    return (
        <Row wrap gap={space.gutter * 1.5} rowGap={space.small}>
            <Stat label={`Spent over ${formatDistance(costs.distanceKm, units, 0)}`} value={formatMoney(costs.cost)} />
            <Stat label={`Per ${units}`} value={costRateOf(costs, units)} />
        </Row>
    );
}
