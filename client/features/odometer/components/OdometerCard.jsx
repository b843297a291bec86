import { router } from 'expo-router';
import { useState } from 'react';
import { formatDistance } from '#rules/units.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Notice from '@/components/Notice';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import { useMay } from '@/hooks/useMay';
import { useStatus } from '@/hooks/useVehicle';
import { useUnits } from '@/services/session';
import { formatMoment } from '@/utils/dates';
import ReadingSheet from './ReadingSheet';

const scaleText = (scale) =>
    `Your dashboard counts ${(Math.abs(scale - 1) * 100).toFixed(1)}% ${scale > 1 ? 'more' : 'less'} than GPS, so the odometer is scaled to match. Trip distances are not.`;

const NOT_COUNTED = {
    before_reading: 'it ended before the last reading, which already includes it',
    walk: 'it looks like a walk. It can be claimed under Trips',
    gap: 'it was not tracked. It can be claimed under Compare with trips',
    left_out: 'it was left out',
    no_positions: 'the device sent no positions',
};

function uncountedText({ startTs, distanceKm, reason }, units) {
    const trip = [formatMoment(startTs), distanceKm > 0 && formatDistance(distanceKm, units)]
        .filter(Boolean)
        .join(', ');
    return `The latest trip (${trip}) adds nothing: ${NOT_COUNTED[reason]}.`;
}

export default function OdometerCard({ vehicle, odometer }) {
    const mayDrive = useMay('drive', vehicle);
    const units = useUnits();
    const { odometerKm } = useStatus(vehicle.id);
    const [isMatching, setIsMatching] = useState(false);
    const [last] = odometer?.readings ?? [];
    return (
        <Card>
            <Column gap={0}>
                <Label kind="caption" dim>
                    Odometer
                </Label>
                <Label kind="figure">{formatDistance(odometerKm, units, 0)}</Label>
            </Column>
            {last && (
                <Label
                    dim
                >{`Last reading ${formatDistance(last.km, units, 0)} on ${formatMoment(last.at)}, and ${formatDistance(odometer.trackedSinceKm, units)} tracked since.`}</Label>
            )}
            {last && odometer.scale !== 1 && <Label dim>{scaleText(odometer.scale)}</Label>}
            {odometer?.uncountedDrive && <Notice text={uncountedText(odometer.uncountedDrive, units)} />}
            <Row wrap gap={space.small}>
                {mayDrive && (
                    <Button
                        icon="speedometer-outline"
                        title="Match my dashboard"
                        style={{ flexGrow: 1 }}
                        onPress={() => setIsMatching(true)}
                    />
                )}
                <Button
                    icon="git-compare-outline"
                    title="Compare with trips"
                    style={{ flexGrow: 1 }}
                    onPress={() => router.push(`/vehicles/${vehicle.id}/reconcile`)}
                />
            </Row>
            {isMatching && <ReadingSheet vehicle={vehicle} onClose={() => setIsMatching(false)} />}
        </Card>
    );
}
