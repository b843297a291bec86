import { StyleSheet, View } from 'react-native';
import { colors, radius, shadows, space, surface } from '@/constants/theme';

/** A card that lies over the map. */
export default function MapPanel({ style, ...props }) {
    return <View style={[styles.panel, style]} {...props} />;
}

const styles = StyleSheet.create({
    panel: {
        ...surface,
        backgroundColor: colors.raised,
        borderRadius: radius.tile,
        paddingHorizontal: space.card,
        paddingTop: space.tight,
        paddingBottom: space.gap,
        gap: space.tight,
        boxShadow: shadows.pin,
    },
});
