import { ActivityIndicator, StyleSheet } from 'react-native';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import Row from '@/components/Row';
import Touchable from '@/components/Touchable';
import { CATEGORY_LOOKS } from '@/constants/categories';
import { radius, size, space, surface } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';

/** Guarded, since what was marked leaves the list and the next row's buttons take its place. */
export default function CategoryButtons({ busyWith, disabled, onMark, style }) {
    const { isNarrow } = useLayout();
    return (
        <Row gap={6} style={style}>
            {Object.entries(CATEGORY_LOOKS).map(([category, { name, icon, color }]) => (
                <Touchable
                    key={category}
                    guarded
                    label={name}
                    disabled={disabled || Boolean(busyWith)}
                    style={styles.button}
                    onPress={() => onMark(category)}
                >
                    {busyWith === category ? (
                        <ActivityIndicator aria-hidden size={15} color={color} />
                    ) : (
                        !isNarrow && <Icon name={icon} size={15} color={color} />
                    )}
                    <Label kind="control" lines={1} style={styles.name}>
                        {name}
                    </Label>
                </Touchable>
            ))}
        </Row>
    );
}

const styles = StyleSheet.create({
    button: {
        ...surface,
        flex: 1,
        minHeight: size.touch,
        borderRadius: radius.field,
        paddingHorizontal: space.tight,
        flexDirection: 'row',
        alignItems: 'center',
        justifyContent: 'center',
        gap: 6,
    },
    name: { flexShrink: 1 },
});
