import { StyleSheet } from 'react-native';
import { colors, radius, space, surface } from '@/constants/theme';
import IconDisc from './IconDisc';
import Titled from './Titled';
import Touchable from './Touchable';

export default function Tile({ title, note, icon, color, isBusy, failure, ...props }) {
    return (
        <Touchable label={title} aria-busy={isBusy} style={[styles.tile, failure && styles.failed]} {...props}>
            <IconDisc icon={failure ? 'warning' : icon} color={failure ? colors.dangerText : color} isBusy={isBusy} />
            <Titled title={title} note={failure ?? note} noteColor={failure && colors.dangerText} />
        </Touchable>
    );
}

const styles = StyleSheet.create({
    tile: {
        ...surface,
        flexGrow: 1,
        minHeight: 68,
        padding: space.gap,
        borderRadius: radius.tile,
        flexDirection: 'row',
        alignItems: 'center',
        gap: space.gap,
    },
    failed: { borderColor: colors.danger },
});
