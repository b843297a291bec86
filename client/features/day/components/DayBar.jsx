import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { colors } from '@/constants/theme';
import { shareOf } from '../utils/axis';
import { keyOf, lookOf, PART_LOOKS } from '../utils/parts';

const HEIGHT = 22;

// Height tells the kinds apart as well as colour does.
const HEIGHTS = new Map([
    [PART_LOOKS.drive, HEIGHT],
    [PART_LOOKS.idling, 14],
    [PART_LOOKS.stop, 4],
]);

export const barLook = (look) => ({ height: HEIGHTS.get(look) ?? 9, borderRadius: 2, backgroundColor: look.color });

/** A day's parts along a time axis. */
function DayBar({ parts, axis }) {
    return (
        <View aria-hidden style={styles.track}>
            {parts.map((part) => {
                const [from, to] = [shareOf(axis, part.startTs), shareOf(axis, part.endTs)];
                const span = { left: `${from * 100}%`, width: `${(to - from) * 100}%` };
                return (
                    to > from && (
                        <View
                            key={keyOf(part)}
                            testID={`bar-${part.kind}`}
                            style={[styles.part, barLook(lookOf(part)), span]}
                        />
                    )
                );
            })}
        </View>
    );
}

export default memo(DayBar);

const styles = StyleSheet.create({
    track: {
        width: '100%',
        height: HEIGHT,
        justifyContent: 'center',
        borderRadius: 4,
        backgroundColor: colors.fill,
        pointerEvents: 'none',
    },
    part: { position: 'absolute', minWidth: 2 },
});
