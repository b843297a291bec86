import { StyleSheet } from 'react-native';
import { radius, space, surface } from '@/constants/theme';
import IconDisc from './IconDisc';
import Titled from './Titled';
import Touchable from './Touchable';

export default function Tile({ title, note, icon, color, isBusy, ...props }) {
    return (
        <Touchable label={title} aria-busy={isBusy} style={styles.tile} {...props}>
            <IconDisc icon={icon} color={color} isBusy={isBusy} />
            <Titled title={title} note={note} />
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
});
