import { StyleSheet, View } from 'react-native';
import Button from '@/components/Button';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { colors, radius, shadows, size, space, surface } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import CategoryButtons from './CategoryButtons';

/** Floats over the foot of a screen, whose list leaves room for it with `SelectionBar.Room`. */
export default function SelectionBar({ text, busyWith, onMark, onSelectAll, onClear }) {
    const { insets } = useLayout();
    return (
        <View style={[styles.foot, { bottom: insets.bottom + space.gap }]}>
            <View role="toolbar" aria-label="Selected trips" style={styles.bar}>
                <Row gap={0}>
                    <Label kind="control" style={styles.text}>
                        {text}
                    </Label>
                    <Button kind="link" title="Select all" onPress={onSelectAll} />
                    <Button iconOnly kind="link" icon="close" title="Select none" onPress={onClear} />
                </Row>
                <CategoryButtons busyWith={busyWith} onMark={onMark} />
            </View>
        </View>
    );
}

SelectionBar.Room = function Room() {
    return <View style={styles.room} />;
};

const styles = StyleSheet.create({
    foot: { position: 'absolute', left: space.gap, right: space.gap, alignItems: 'center', pointerEvents: 'box-none' },
    bar: {
        ...surface,
        width: '100%',
        maxWidth: size.form,
        padding: space.gap,
        paddingTop: space.tight,
        borderRadius: radius.card,
        borderColor: colors.accent,
        backgroundColor: colors.raised,
        boxShadow: shadows.floating,
    },
    text: { flex: 1, marginLeft: space.tight },
    room: { height: 2 * size.touch + space.gutter },
});
