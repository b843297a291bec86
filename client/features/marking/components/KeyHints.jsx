import { Platform, StyleSheet } from 'react-native';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { space, surface } from '@/constants/theme';

const KEYS = { '↑ ↓': 'Move', B: 'Business', P: 'Personal', C: 'Commute', X: 'Select', Enter: 'Open', Z: 'Undo' };

/** The quick ways to mark: keys where the layout is a desktop's, and otherwise swipes. */
export default function KeyHints({ isWide, more = '' }) {
    if (!isWide) return <Label kind="caption" dim>{`Swipe right for business, left for personal. ${more}`}</Label>;
    if (Platform.OS !== 'web') return null;
    return (
        <Row wrap gap={space.card} rowGap={space.tight} role="note" aria-label="Keys">
            {Object.entries(KEYS).map(([key, action]) => (
                <Row key={key} gap={6}>
                    <Label kind="tag" style={styles.key}>
                        {key}
                    </Label>
                    <Label kind="caption" dim>
                        {action}
                    </Label>
                </Row>
            ))}
        </Row>
    );
}

const styles = StyleSheet.create({
    key: { ...surface, borderRadius: 6, paddingHorizontal: 6, paddingVertical: 2 },
});
