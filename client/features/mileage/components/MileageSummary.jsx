import { daysBetween, toDateString } from '#rules/time.js';
import { formatDistance, formatNumber } from '#rules/units.js';
import Card from '@/components/Card';
import DistanceChart from '@/components/charts/DistanceChart';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Row from '@/components/Row';
import Stat from '@/components/Stat';
import { useResource } from '@/hooks/useResource';
import { serverNow } from '@/services/serverClock';
import { useUnits } from '@/services/session';
import { formatDate } from '@/utils/dates';

export default function MileageSummary({ rows, from, to }) {
    const units = useUnits();
    const chart = useResource('/reports/mileage/chart', { from, to });
    const sum = (column) => rows.reduce((total, row) => total + row[column], 0);
    const days = daysBetween(from, [to, toDateString(serverNow())].sort()[0]) + 1;
    const stats =
        sum('businessKm') + sum('personalKm') > 0
            ? [
                  ['Business', formatDistance(sum('businessKm'), units)],
                  ['Personal', formatDistance(sum('personalKm'), units)],
              ]
            : [
                  ['A day', formatDistance(sum('distanceKm') / Math.max(1, days), units)],
                  ['Vehicles driven', formatNumber(rows.filter((row) => row.trips > 0).length)],
              ];
    return (
        <Card>
            <Column gap={0}>
                <Label kind="caption" dim>{`${formatDate(from)} to ${formatDate(to)}`}</Label>
                <Label kind="figure">{formatDistance(sum('distanceKm'), units)}</Label>
            </Column>
            <Row spread wrap>
                {stats.map(([label, value]) => (
                    <Stat key={label} label={label} value={value} />
                ))}
                <Stat label="Trips" value={formatNumber(sum('trips'))} />
            </Row>
            {sum('distanceKm') > 0 ? (
                <Loaded query={chart}>{(periods) => <DistanceChart rows={periods} />}</Loaded>
            ) : (
                <Label dim>Nothing was driven in this period.</Label>
            )}
        </Card>
    );
}
