import { StyleSheet, View } from 'react-native';
import { colors, size, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';

/** The column beside a map, on a desktop. */
export default function SidePanel({ children }) {
    const { insets } = useLayout();
    return <View style={[styles.side, { paddingTop: insets.top + space.gutter }]}>{children}</View>;
}

const styles = StyleSheet.create({
    side: { width: size.panel, maxWidth: '45%', borderRightWidth: 1, borderColor: colors.line },
});
