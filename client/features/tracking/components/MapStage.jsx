import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Column from '@/components/Column';
import { size, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { useWidth } from '@/hooks/useWidth';

// From this width a card in the corner leaves the middle of the map free.
const ROOMY_FROM = 2 * size.panel + 140;

function useHeight() {
    const [height, setHeight] = useState(0);
    return [height, ({ nativeEvent: { layout } }) => layout.width > 0 && setHeight(Math.round(layout.height))];
}

/** Lays `controls` and a `card` over a map, and tells `renderMap` how much of it they cover. */
export default function MapStage({ renderMap, controls, card, children }) {
    const { isWide, insets, barSpace } = useLayout();
    const [width, measureWidth] = useWidth();
    const [controlsHeight, measureControls] = useHeight();
    const [cardHeight, measureCard] = useHeight();
    const isRoomy = width >= ROOMY_FROM;
    const [top, foot] = [insets.top + space.gap, barSpace + (isWide ? 0 : size.drawerHandle)];
    // A phone's map ends at the drawer, which would hide its provider's logo.
    const belowMap = isWide ? 0 : foot;
    const cover = {
        top: top + controlsHeight,
        bottom: foot - belowMap + (card && !isRoomy ? cardHeight + space.small : 0),
    };
    return (
        <View style={styles.stage} onLayout={measureWidth}>
            <View style={[styles.stage, { marginBottom: belowMap }]}>{renderMap(cover)}</View>
            <View
                style={[styles.card, isRoomy ? styles.inCorner : [styles.across, { bottom: foot + space.small }]]}
                onLayout={measureCard}
            >
                {card}
            </View>
            <Column gap={space.small} style={[styles.controls, styles.across, { top }]} onLayout={measureControls}>
                {controls}
            </Column>
            {children}
        </View>
    );
}

const styles = StyleSheet.create({
    stage: { flex: 1 },
    across: { left: space.gap, right: space.gap },
    controls: { position: 'absolute', pointerEvents: 'box-none' },
    card: { position: 'absolute', maxWidth: size.panel + 60 },
    inCorner: { width: size.panel, right: size.touch + 2 * space.gap, bottom: space.gutter + space.tight },
});
