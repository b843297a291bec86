import { StyleSheet, View } from 'react-native';
import { colors, mapDisc } from '@/constants/theme';
import Icon from '../Icon';
import LaidOutPin from './LaidOutPin';

/** A small round mark on the map, such as a trip's start or an event. */
export default function MapDot({ icon, color, ...pin }) {
    return (
        <LaidOutPin side={30} look={`${icon} ${color}`} {...pin}>
            <View style={[styles.dot, { backgroundColor: color }]}>
                <Icon name={icon} size={14} color={colors.ground} />
            </View>
        </LaidOutPin>
    );
}

const styles = StyleSheet.create({
    dot: {
        width: 26,
        height: 26,
        ...mapDisc,
    },
});
