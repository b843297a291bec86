import { StyleSheet, View } from 'react-native';
import { colors } from '@/constants/theme';
import Label from '../Label';
import { nameSize } from './nameSize';

export default function PinName({ name, note, color }) {
    return (
        <View testID="pin-name" style={[styles.name, { maxWidth: nameSize(name, note).width }]}>
            <Label kind="tag" center lines={1} allowFontScaling={false} color={color}>
                {name}
            </Label>
            {note ? (
                <Label kind="tag" center lines={1} allowFontScaling={false} color={colors.warning}>
                    {note}
                </Label>
            ) : null}
        </View>
    );
}

const styles = StyleSheet.create({
    name: { paddingHorizontal: 6, borderRadius: 7, backgroundColor: colors.glass },
});
