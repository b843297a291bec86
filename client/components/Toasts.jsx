import { useLayoutEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { shadows, size, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { dismissToast, useOverlays } from '@/services/overlays';
import Notice from './Notice';

// The view that is kept clear moves as its page scrolls or grows.
const MEASURE_EVERY = 250;

function closing(id, { onPress, ...action }) {
    return {
        ...action,
        onPress() {
            dismissToast(id);
            onPress();
        },
    };
}

/** At the foot of the screen, or at its head where they would cover what is kept clear. */
export default function Toasts({ atTop }) {
    const { toasts, keptClear } = useOverlays();
    const { barSpace, insets, height: screenHeight } = useLayout();
    const [height, setHeight] = useState(size.field);
    const [givesWay, setGivesWay] = useState(false);
    const bottom = (keptClear ? insets.bottom : barSpace) + space.gap;

    useLayoutEffect(() => {
        if (!keptClear) return undefined;
        const measure = () =>
            keptClear.current?.measureInWindow((x, above, width, areaHeight) => {
                const below = screenHeight - above - areaHeight - bottom;
                setGivesWay(below < height && above > below);
            });
        measure();
        const timer = setInterval(measure, MEASURE_EVERY);
        return () => clearInterval(timer);
    }, [keptClear, screenHeight, bottom, height]);

    const isBesideBack = !atTop && keptClear && givesWay;
    return (
        <View
            onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
            style={[
                styles.toasts,
                atTop || isBesideBack ? { top: insets.top + space.gutter } : { bottom },
                isBesideBack && styles.besideBack,
            ]}
        >
            {toasts.map(({ id, actions, stays, ...toast }) => (
                <Notice
                    key={id}
                    {...toast}
                    actions={actions.map((action) => closing(id, action))}
                    style={[styles.toast, !stays && actions.length === 0 && styles.passing]}
                />
            ))}
        </View>
    );
}

const styles = StyleSheet.create({
    toasts: {
        position: 'absolute',
        left: space.gutter,
        right: space.gutter,
        alignItems: 'center',
        gap: space.small,
        pointerEvents: 'box-none',
    },
    besideBack: { left: space.gutter + size.touch + space.small },
    toast: { width: '100%', maxWidth: size.form - 100, minHeight: size.field, boxShadow: shadows.floating },
    passing: { pointerEvents: 'none' },
});
