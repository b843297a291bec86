import { StyleSheet, View } from 'react-native';
import Label from '@/components/Label';
import { colors, mapDisc } from '@/constants/theme';
import { lookOf } from '../utils/parts';

export const STOP_SIDE = 30;

/** A stop's number, the same on the map and in the timeline. */
export default function StopNumber({ stop, isOn }) {
    return (
        <View style={[styles.disc, { backgroundColor: lookOf(stop).color }, isOn && styles.on]}>
            <Label kind="control" allowFontScaling={false} color={colors.ground}>
                {stop.number}
            </Label>
        </View>
    );
}

const styles = StyleSheet.create({
    disc: { ...mapDisc, width: STOP_SIDE, height: STOP_SIDE },
    on: { borderColor: colors.text },
});
