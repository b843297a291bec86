import { CATEGORIES } from '#rules/marking.js';
import { countOf, formatDistance } from '#rules/units.js';
import Card from '@/components/Card';
import Label from '@/components/Label';
import ProgressBar from '@/components/ProgressBar';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import { useUnits } from '@/services/session';
import { formatIdle } from '../utils/totals';

export default function MileageRow({ row, longestKm, onPress }) {
    const units = useUnits();
    const shares = CATEGORIES.filter((category) => row[`${category}Km`] > 0).map(
        (category) => `${formatDistance(row[`${category}Km`], units, 1)} ${category}`,
    );
    const idling = row.idleSeconds ? [`${formatIdle(row.idleSeconds)} idling`] : [];
    return (
        <Card role="link" style={{ gap: space.small }} onPress={onPress}>
            <Row>
                <Label kind="strong" lines={1} style={{ flex: 1 }}>
                    {row.nickname}
                </Label>
                <Label kind="strong">{formatDistance(row.distanceKm, units, 1)}</Label>
            </Row>
            <ProgressBar label="Against the vehicle that drove most" share={row.distanceKm / (longestKm || 1)} />
            <Label kind="caption" dim>
                {[countOf(row.trips, 'trip'), ...shares, ...idling].join(' · ')}
            </Label>
        </Card>
    );
}
