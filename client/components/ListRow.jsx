import { StyleSheet, View } from 'react-native';
import { colors, radius, size, space, tint } from '@/constants/theme';
import IconDisc from './IconDisc';
import Label from './Label';
import Titled from './Titled';
import Touchable from './Touchable';

export default function ListRow({ icon, color, title, note, value, after, isOn, onPress }) {
    const Frame = onPress ? Touchable : View;
    return (
        <Frame style={[styles.row, onPress && styles.pressable, isOn && styles.on]} {...(onPress && { onPress, isOn })}>
            {icon && <IconDisc icon={icon} color={color} size={36} />}
            <Titled title={title} note={note} lines={2} />
            {value ? <Label kind="control">{value}</Label> : null}
            {after}
        </Frame>
    );
}

const styles = StyleSheet.create({
    row: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.gap },
    pressable: { paddingVertical: 6, paddingHorizontal: space.small, borderRadius: radius.field },
    on: { backgroundColor: tint(colors.accent) },
});
