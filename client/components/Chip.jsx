import { StyleSheet, View } from 'react-native';
import { colors, radius, size, space, surface } from '@/constants/theme';
import Label from './Label';
import Touchable from './Touchable';

export default function Chip({ text, isOn, ...props }) {
    return (
        <Touchable isOn={isOn} style={styles.target} {...props}>
            <View style={[styles.chip, isOn && styles.on]}>
                <Label kind="control" dim={isOn === false} lines={1}>
                    {text}
                </Label>
            </View>
        </Touchable>
    );
}

const styles = StyleSheet.create({
    target: { minWidth: size.touch, minHeight: size.touch, justifyContent: 'center', borderRadius: radius.round },
    chip: {
        ...surface,
        alignItems: 'center',
        paddingVertical: 7,
        paddingHorizontal: space.gap,
        borderRadius: radius.round,
    },
    on: { backgroundColor: colors.accent, borderColor: colors.accent },
});
