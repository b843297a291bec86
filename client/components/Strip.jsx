import { ScrollView, StyleSheet } from 'react-native';
import { space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import Row from './Row';

/** A row of filters. It wraps on a wide screen, and on a phone scrolls sideways from edge to edge. */
export default function Strip({ label, gap, children }) {
    const { isWide } = useLayout();
    const row = (
        <Row wrap={isWide} gap={gap} rowGap={0} role="group" aria-label={label}>
            {children}
        </Row>
    );
    if (isWide) return row;
    return (
        <ScrollView
            horizontal
            keyboardShouldPersistTaps="handled"
            showsHorizontalScrollIndicator={false}
            style={styles.frame}
            contentContainerStyle={styles.content}
        >
            {row}
        </ScrollView>
    );
}

const styles = StyleSheet.create({
    frame: { marginHorizontal: -space.gutter, flexGrow: 0 },
    content: { paddingHorizontal: space.gutter },
});
