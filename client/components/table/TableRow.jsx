import { isValidElement, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { colors, size, space, tint } from '@/constants/theme';
import Checkbox from '../Checkbox';
import Label from '../Label';
import Touchable from '../Touchable';
import { cellStyle, lineStyle } from './layout';
import { valueOf } from './sorting';

export default function TableRow({ columns, row, name, isTotal, isCurrent, selection, onPress }) {
    const frame = useRef(null);
    // Only a browser has this, and only there do keys move the current row.
    useEffect(() => {
        if (isCurrent) frame.current.scrollIntoView?.({ block: 'nearest' });
    }, [isCurrent]);

    function cell(column) {
        const content = isTotal ? row[column.key] : column.render ? column.render(row) : valueOf(column, row);
        return (
            <View key={column.key} style={[cellStyle(column), onPress && !column.hasControls && styles.passive]}>
                {isValidElement(content) ? (
                    content
                ) : (
                    <Label kind={isTotal ? 'control' : 'body'} lines={2} style={styles.text}>
                        {content}
                    </Label>
                )}
            </View>
        );
    }
    return (
        <View ref={frame} style={[styles.row, selection?.value && styles.chosen, isCurrent && styles.current]}>
            {/* Behind the cells, since a link may not hold the controls that some of them have. */}
            {onPress && (
                <Touchable role="link" label={name} style={styles.link} hoverStyle={styles.hovered} onPress={onPress} />
            )}
            {selection && (
                <View style={styles.choice}>{!isTotal && <Checkbox label={`Select ${name}`} {...selection} />}</View>
            )}
            {columns.map(cell)}
        </View>
    );
}

const styles = StyleSheet.create({
    row: { ...lineStyle, minHeight: size.touch + space.tight, borderBottomWidth: 1, borderColor: colors.line },
    chosen: { backgroundColor: tint(colors.accent) },
    current: { boxShadow: `inset 0 0 0 1px ${colors.accentText}`, scrollMarginBlock: 3 * size.touch },
    link: { position: 'absolute', top: 0, right: 0, bottom: 0, left: 0 },
    hovered: { backgroundColor: colors.fill },
    choice: { width: size.touch, justifyContent: 'center' },
    passive: { pointerEvents: 'none' },
    text: { flexShrink: 1, paddingVertical: space.tight },
});
