import { memo } from 'react';
import { MINUTE } from '#rules/time.js';
import { MapCircle, MapLine } from '@/components/map/drawing';
import LaidOutPin from '@/components/map/LaidOutPin';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { fixAge } from '@/utils/vehicleText';
import { useSighting } from '../hooks/useSighting';
import { VEHICLE_SIDE } from '../utils/scene';
import VehicleDisc from './VehicleDisc';

const TRAIL_SPAN = 2 * MINUTE;

/** Follows its own vehicle's status, or shows it as it was in the `past`. `laidOut` may move it aside or drop its name. */
function VehiclePin({ vehicleId, past, isChosen, onPress, ...laidOut }) {
    const { vehicle, status, now, activity } = useSighting(vehicleId, past);
    const { lat, lon, fixAt, heading, accuracyM } = status;
    if (!vehicle || lat == null) return null;

    const { label, color } = ACTIVITY_LOOKS[activity];
    const age = fixAge(status, now);
    const trail = (status.trail ?? []).filter(({ ts }) => fixAt - ts < TRAIL_SPAN);
    return (
        <>
            {isChosen && accuracyM != null && <MapCircle lat={lat} lon={lon} radiusM={accuracyM} color={color} />}
            {activity === 'moving' && !age && trail.length > 0 && (
                <MapLine points={[...trail, { lat, lon }]} color={color} width={3} opacity={0.5} />
            )}
            <LaidOutPin
                lat={lat}
                lon={lon}
                side={VEHICLE_SIDE}
                name={vehicle.nickname}
                note={age}
                {...laidOut}
                glides={!past}
                label={[vehicle.nickname, label, age].filter(Boolean).join(', ')}
                look={heading}
                onPress={onPress && (() => onPress(vehicleId))}
            >
                <VehicleDisc activity={activity} heading={heading} isOld={Boolean(age)} isChosen={isChosen} />
            </LaidOutPin>
        </>
    );
}

export default memo(VehiclePin);
