import { Children } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '@/constants/theme';

/** Equal columns, filled row by row. With `fills`, a short last row takes the whole width. */
export default function Grid({ columns = 2, fills, children }) {
    return (
        <View style={styles.grid}>
            {Children.toArray(children).map((child) => (
                <View
                    key={child.key}
                    style={[styles.cell, fills && styles.filling, { width: `${Math.floor(10000 / columns) / 100}%` }]}
                >
                    {child}
                </View>
            ))}
        </View>
    );
}

const styles = StyleSheet.create({
    grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.gap / 2 },
    filling: { flexGrow: 1 },
    cell: { padding: space.gap / 2 },
});
