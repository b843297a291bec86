import { formatDuration } from '#rules/time.js';
import { isIdling } from '#rules/tripOrigin.js';
import { countOf } from '#rules/units.js';
import Card from '@/components/Card';
import Label from '@/components/Label';
import Row from '@/components/Row';
import Stat from '@/components/Stat';
import { useUnits } from '@/services/session';
import { distanceOf, placesOf, topSpeedOf, uncountedLook } from '../utils/tripText';
import TripPills from './TripPills';

const UNMEASURED = {
    manual: 'A person entered this trip and its distance.',
    import: 'This trip came from a file.',
    gap: 'Nothing was tracked between these places, so the distance is a straight line.',
};

function howKnown(trip) {
    const { source, route, leftOut, estimated } = trip;
    if (trip.excluded) return uncountedLook(trip).why;
    if (source in UNMEASURED) return UNMEASURED[source];
    if (trip.distanceUnknown)
        return 'The device reported speeds but no positions, so this adds nothing to the mileage.';
    if (isIdling(trip)) return 'The engine ran, and the vehicle did not move.';
    return [
        `Measured over ${countOf(route.length, 'position')}.`,
        leftOut > 0 && (leftOut === 1 ? '1 bad fix was left out.' : `${leftOut} bad fixes were left out.`),
        estimated && 'Gaps in the signal count as straight lines, so the distance is an estimate.',
    ]
        .filter(Boolean)
        .join(' ');
}

export default function TripFigures({ trip }) {
    const units = useUnits();
    return (
        <Card isActive={trip.underWay}>
            <Row wrap gap={6}>
                <Label kind="strong" style={{ flexShrink: 1 }}>
                    {placesOf(trip, units)}
                </Label>
                <TripPills trip={trip} />
            </Row>
            <Row spread wrap>
                <Stat label={trip.excluded ? 'Not counted' : 'Distance'} value={distanceOf(trip, units)} />
                <Stat label="Time" value={formatDuration(trip.lastTs - trip.startTs)} />
                <Stat label="Top speed" value={topSpeedOf(trip, units)} />
            </Row>
            <Label kind="caption" dim>
                {howKnown(trip)}
            </Label>
        </Card>
    );
}
