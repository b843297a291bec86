import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Label from '@/components/Label';
import { colors } from '@/constants/theme';
import { useWidth } from '@/hooks/useWidth';
import { formatClock } from '@/utils/dates';
import { shareOf, ticksOf } from '../utils/axis';

// "9:00 AM" becomes "9 AM", and "09:00" stays.
const formatHour = (time, timeZone) => formatClock(time, timeZone).replace(/:00(?=\s)/, '');

function TimeAxis({ axis, timeZone }) {
    const [width, onLayout] = useWidth();
    return (
        <View aria-hidden style={styles.axis} onLayout={onLayout}>
            {width > 0 &&
                ticksOf(axis, width).map((time) => (
                    <View key={time} style={[styles.tick, { left: shareOf(axis, time) * width }]}>
                        <Label kind="tag" dim lines={1} allowFontScaling={false}>
                            {formatHour(time, timeZone)}
                        </Label>
                    </View>
                ))}
        </View>
    );
}

export default memo(TimeAxis);

const styles = StyleSheet.create({
    axis: { width: '100%', height: 15, pointerEvents: 'none' },
    tick: { position: 'absolute', paddingLeft: 3, borderLeftWidth: 1, borderColor: colors.fillStrong },
});
