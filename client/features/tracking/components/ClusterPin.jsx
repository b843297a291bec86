import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { countOf, formatNumber } from '#rules/units.js';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import LaidOutPin from '@/components/map/LaidOutPin';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { colors, radius } from '@/constants/theme';
import { stateCounts } from '../utils/fleetText';

const RING = 5;
const ARC_GAP = 2;

function StateRing({ states, count, side }) {
    const middle = side / 2;
    const around = Math.PI * (side - RING);
    const gap = states.length > 1 ? ARC_GAP : 0;
    // Every state gets a sliver, however few are in it.
    const lengths = states.map((state) => 2 * gap + ((around - 2 * gap * states.length) * state.count) / count);
    return (
        <Svg width={side} height={side} style={styles.ring}>
            {states.map(({ activity }, index) => (
                <Circle
                    key={activity}
                    cx={middle}
                    cy={middle}
                    r={middle - RING / 2}
                    fill="none"
                    stroke={ACTIVITY_LOOKS[activity].color}
                    strokeWidth={RING}
                    strokeDasharray={[lengths[index] - gap, around - lengths[index] + gap]}
                    strokeDashoffset={lengths.slice(index).reduce((sum, length) => sum + length, around / 4)}
                />
            ))}
        </Svg>
    );
}

// Its `label` says all that it shows, and most clusters outlast a pan unchanged.
const Face = memo(
    function Face({ isAlarm, ...cluster }) {
        const { count, side } = cluster;
        return (
            <View style={[styles.cluster, { width: side, height: side }, isAlarm && styles.alarms]}>
                {isAlarm ? <Icon name="warning" size={12} color={colors.ground} /> : <StateRing {...cluster} />}
                <Label kind="control" allowFontScaling={false} color={isAlarm ? colors.ground : colors.text}>
                    {formatNumber(count)}
                </Label>
            </View>
        );
    },
    (before, after) => before.label === after.label,
);

export default function ClusterPin({ marker, onPress }) {
    const { lat, lon, standsAt, side, name, isNameAbove, count, states } = marker;
    const isAlarm = states[0].activity === 'alarm';
    const inStates = stateCounts(states).join(', ');
    const label = isAlarm ? inStates : `${countOf(count, 'vehicle')}: ${inStates}`;
    return (
        <LaidOutPin
            {...{ lat, lon, standsAt, side, name, isNameAbove, label }}
            onPress={() => onPress(marker.members())}
        >
            <Face {...{ label, isAlarm, states, count, side }} />
        </LaidOutPin>
    );
}

const styles = StyleSheet.create({
    cluster: {
        borderRadius: radius.round,
        backgroundColor: colors.raised,
        alignItems: 'center',
        justifyContent: 'center',
    },
    alarms: { backgroundColor: colors.dangerText },
    ring: { position: 'absolute' },
});
