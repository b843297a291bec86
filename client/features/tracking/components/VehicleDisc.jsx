import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import Icon from '@/components/Icon';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { colors, mapDisc, radius } from '@/constants/theme';

/** A vehicle on a map: an arrow while it moves, and hollow when its fix is old. */
export default function VehicleDisc({ activity, heading, isOld, isChosen }) {
    const { icon, color } = ACTIVITY_LOOKS[activity];
    const ink = isOld ? color : colors.ground;
    return (
        <View style={isChosen && styles.halo}>
            <View style={[styles.disc, isOld ? [styles.old, { borderColor: color }] : { backgroundColor: color }]}>
                {activity === 'moving' ? (
                    <Svg width={20} height={20} viewBox="-1 -1 20 20">
                        <Path d="M9 1 15.5 16 9 12.5 2.5 16Z" fill={ink} transform={`rotate(${heading ?? 0} 9 9)`} />
                    </Svg>
                ) : (
                    <Icon name={icon} size={17} color={ink} />
                )}
            </View>
        </View>
    );
}

const styles = StyleSheet.create({
    disc: { width: 32, height: 32, ...mapDisc },
    old: { backgroundColor: colors.ground, borderStyle: 'dashed' },
    halo: {
        padding: 3,
        borderRadius: radius.round,
        borderWidth: 2,
        borderColor: colors.text,
        backgroundColor: colors.accent,
    },
});
