import { Platform, StyleSheet, View } from 'react-native';
import { colors, radius, size, space } from '@/constants/theme';
import { useUnits } from '@/services/session';
import Column from '../Column';
import Label from '../Label';
import Row from '../Row';
import { scaleOf } from './scale';
import { hasStreetsIn, ZOOM } from './tiles';

// A phone's map shows its provider's logo in this corner.
const PROVIDER_LOGO = Platform.OS === 'web' ? 0 : 32;

/** The scale bar and the credits, at the foot of a map. */
export default function MapNotes({ tiles, view, bottom }) {
    const { text, width } = scaleOf(view, useUnits());
    return (
        <Column gap={2} style={[styles.notes, { bottom: Math.max(bottom, PROVIDER_LOGO) + space.tight }]}>
            {view.zoom > ZOOM.town && !hasStreetsIn(tiles, view) && (
                <Label kind="caption" style={styles.note}>
                    This server has no street map for this area
                </Label>
            )}
            <Row gap={6} role="img" aria-label={`Scale: ${text}`} style={styles.note}>
                <View style={[styles.bar, { width }]} />
                <Label kind="tag">{text}</Label>
            </Row>
            <Label dim maxFontSizeMultiplier={1.2} style={[styles.note, styles.credits]}>
                {tiles.credits.join(' · ')}
            </Label>
        </Column>
    );
}

const styles = StyleSheet.create({
    notes: {
        position: 'absolute',
        left: space.small,
        right: size.touch + space.card,
        alignItems: 'flex-start',
        pointerEvents: 'none',
    },
    note: { backgroundColor: colors.glass, paddingHorizontal: 6, borderRadius: radius.field / 2, overflow: 'hidden' },
    bar: { height: 5, borderWidth: 1, borderTopWidth: 0, borderColor: colors.text },
    credits: { fontSize: 10, lineHeight: 15 },
});
