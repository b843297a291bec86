import { StyleSheet, View } from 'react-native';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { colors, space } from '@/constants/theme';

/** Rows of `{label, note?, value, isTotal?}`. */
export default function FigureList({ rows }) {
    return (
        <View>
            {rows.map(({ label, note, value, isTotal }) => (
                <Row key={[label, note].join()} top style={[styles.row, isTotal && styles.total]}>
                    <Label kind={isTotal ? 'control' : 'body'} dim={!isTotal} style={styles.label}>
                        {note ? `${label}\n${note}` : label}
                    </Label>
                    <Label kind={isTotal ? 'control' : 'body'}>{value}</Label>
                </Row>
            ))}
        </View>
    );
}

const styles = StyleSheet.create({
    row: { paddingVertical: space.tight },
    total: { borderTopWidth: 1, borderColor: colors.line, marginTop: space.tight, paddingTop: space.small },
    label: { flex: 1 },
});
