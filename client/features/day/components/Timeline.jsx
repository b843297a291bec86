import { memo, useEffect, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { keyOf, knowsIdling } from '../utils/parts';
import DayTotals from './DayTotals';
import PartRow from './PartRow';

/** The day's parts in order. The `current` one is kept in sight. */
function Timeline({ day, vehicle, date, current, isPicked, onPick }) {
    const { insets } = useLayout();
    const [scroller, content, currentRow] = [useRef(null), useRef(null), useRef(null)];
    const sight = useRef({ top: 0, height: 0 });
    const currentKey = current && keyOf(current);

    useEffect(() => {
        currentRow.current?.measureLayout(content.current, (x, y, width, height) => {
            const { top, height: room } = sight.current;
            if (y < top || y + height > top + room) scroller.current?.scrollTo({ y: Math.max(0, y - room / 3) });
        });
    }, [currentKey, scroller, content, currentRow]);

    return (
        <ScrollView
            ref={scroller}
            scrollEventThrottle={100}
            onScroll={({ nativeEvent }) => (sight.current.top = nativeEvent.contentOffset.y)}
            onLayout={({ nativeEvent }) => (sight.current.height = nativeEvent.layout.height)}
        >
            <View
                ref={content}
                collapsable={false}
                style={[styles.content, { paddingBottom: insets.bottom + space.gap }]}
            >
                <DayTotals day={day} knowsIdling={knowsIdling(vehicle, day)} />
                <View role="list" aria-label="Timeline">
                    {day.parts.map((part) => (
                        <View
                            key={keyOf(part)}
                            role="listitem"
                            ref={part === current ? currentRow : null}
                            collapsable={false}
                        >
                            <PartRow
                                {...{ part, vehicle, date, onPick }}
                                isOn={part === current}
                                isOpen={part === current && isPicked}
                            />
                        </View>
                    ))}
                </View>
            </View>
        </ScrollView>
    );
}

export default memo(Timeline);

const styles = StyleSheet.create({
    content: { paddingHorizontal: space.gap },
});
