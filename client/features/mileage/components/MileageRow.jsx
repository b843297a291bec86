import { router } from 'expo-router';
import { memo } from 'react';
import { countOf, formatDistance } from '#rules/units.js';
import Card from '@/components/Card';
import Label from '@/components/Label';
import ProgressBar from '@/components/ProgressBar';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import { useUnits } from '@/services/session';

function MileageRow({ row: { vehicleId, nickname, distanceKm, businessKm, personalKm, trips }, longestKm, from, to }) {
    const units = useUnits();
    const shares = Object.entries({ business: businessKm, personal: personalKm })
        .filter(([, km]) => km > 0)
        .map(([category, km]) => `${formatDistance(km, units)} ${category}`);
    const openTrips = () =>
        router.push({ pathname: `/vehicles/${vehicleId}/trips`, params: { period: 'Custom', from, to } });
    return (
        <Card role="link" style={{ gap: space.small }} onPress={openTrips}>
            <Row>
                <Label kind="strong" lines={1} style={{ flex: 1 }}>
                    {nickname}
                </Label>
                <Label kind="strong">{formatDistance(distanceKm, units)}</Label>
            </Row>
            <ProgressBar label="Against the vehicle that drove most" share={distanceKm / (longestKm || 1)} />
            <Label kind="caption" dim>
                {[countOf(trips, 'trip'), ...shares].join(' · ')}
            </Label>
        </Card>
    );
}

export default memo(MileageRow);
