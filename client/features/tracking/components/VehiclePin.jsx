import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { activityOf, isMoving } from '#rules/status.js';
import { MINUTE } from '#rules/time.js';
import Icon from '@/components/Icon';
import { MapLine, MapPin } from '@/components/map/drawing';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { colors, mapDisc } from '@/constants/theme';
import { useNow } from '@/hooks/useNow';
import { useStatus, useVehicle } from '@/hooks/useVehicle';
import { fixAge } from '@/utils/vehicleText';

const DISC = 32;
const TRAIL_SPAN = 2 * MINUTE;

/** Follows its own vehicle's status, or shows it as it was in the `past`. An old fix is hollow, and says its age. */
function VehiclePin({ vehicleId, past, isFollowed, onPress }) {
    const [vehicle, present, clock] = [useVehicle(vehicleId), useStatus(vehicleId), useNow()];
    const [status, now] = past ? [past.statusOf(vehicleId), past.at] : [present, clock];
    const { lat, lon, fixAt } = status;
    const trail = [...(status.trail ?? []).filter(({ ts }) => fixAt - ts < TRAIL_SPAN), { lat, lon }];
    if (!vehicle || lat == null) return null;

    const activity = activityOf(status, now);
    const { label, icon, color } = ACTIVITY_LOOKS[activity];
    const age = fixAge(status, now);
    const ink = age ? color : colors.ground;
    const turned = { transform: [{ rotate: `${status.heading ?? 0}deg` }] };

    return (
        <>
            {isMoving(status) && !age && trail.length > 1 && (
                <MapLine points={trail} color={color} width={3} opacity={0.5} />
            )}
            <MapPin
                lat={lat}
                lon={lon}
                glides={!past}
                name={vehicle.nickname}
                note={age}
                rank={activity === 'alarm' ? 3 : isFollowed ? 2 : 1}
                label={[vehicle.nickname, label, age].filter(Boolean).join(', ')}
                look={`${status.heading} ${isFollowed}`}
                onPress={onPress && (() => onPress(vehicleId))}
            >
                <View
                    style={[
                        styles.disc,
                        { backgroundColor: color },
                        age && [styles.old, { borderColor: color }],
                        isFollowed && styles.followed,
                    ]}
                >
                    {activity === 'moving' ? (
                        <Svg width={18} height={18} viewBox="0 0 18 18" style={turned}>
                            <Path d="M9 1 15.5 16 9 12.5 2.5 16Z" fill={ink} />
                        </Svg>
                    ) : (
                        <Icon name={icon} size={17} color={ink} />
                    )}
                </View>
            </MapPin>
        </>
    );
}

export default memo(VehiclePin);

const styles = StyleSheet.create({
    disc: {
        width: DISC,
        height: DISC,
        ...mapDisc,
    },
    old: { backgroundColor: colors.ground, borderStyle: 'dashed' },
    followed: { borderColor: colors.text, boxShadow: `0 0 0 4px ${colors.accent}` },
});
