import { formatPeriod } from '#rules/taxLogText.js';
import { formatDistance, formatNumber } from '#rules/units.js';
import Card from '@/components/Card';
import DistanceChart from '@/components/charts/DistanceChart';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Row from '@/components/Row';
import Stat from '@/components/Stat';
import { space } from '@/constants/theme';
import { useResource } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { formatIdle } from '../utils/totals';

export default function MileageSummary({ total, query }) {
    const units = useUnits();
    const chart = useResource('/reports/mileage/chart', query);
    return (
        <Card>
            <Row spread wrap>
                <Column gap={0}>
                    <Label kind="caption" dim>
                        {formatPeriod(query.from, query.to)}
                    </Label>
                    <Label kind="figure">{formatDistance(total.distanceKm, units, 1)}</Label>
                </Column>
                <Row wrap gap={space.gutter + space.small} rowGap={space.small} style={{ flexShrink: 1 }}>
                    <Stat label="Business" value={formatDistance(total.businessKm, units, 1)} />
                    <Stat label="Trips" value={formatNumber(total.trips)} />
                    <Stat label="Idling" value={formatIdle(total.idleSeconds)} />
                </Row>
            </Row>
            {total.distanceKm > 0 ? (
                <Loaded query={chart}>{(periods) => <DistanceChart rows={periods} />}</Loaded>
            ) : (
                <Label dim>Nothing was driven in this period.</Label>
            )}
        </Card>
    );
}
