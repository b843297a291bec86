import { StyleSheet, View } from 'react-native';
import { colors, radius } from '@/constants/theme';
import Checkbox from '../Checkbox';
import Icon from '../Icon';
import Label from '../Label';
import Touchable from '../Touchable';
import { cellStyle, lineStyle } from './layout';
import { nextSort } from './sorting';

export default function TableHead({ columns, sort, onSort, selection }) {
    function heading(column) {
        const isSorted = sort?.key === column.key;
        const title = (
            <Label kind="tag" dim={!isSorted} lines={2}>
                {column.title}
            </Label>
        );
        if (column.sorts === false || !column.title)
            return (
                <View key={column.key} style={cellStyle(column)}>
                    {column.head ?? title}
                </View>
            );
        const order = sort?.isDescending ? 'descending' : 'ascending';
        return (
            <Touchable
                key={column.key}
                label={isSorted ? `${column.title}, sorted ${order}` : `Sort by ${column.title}`}
                style={cellStyle(column)}
                onPress={() => onSort(nextSort(sort, column))}
            >
                {title}
                {isSorted && (
                    <Icon name={sort.isDescending ? 'arrow-down' : 'arrow-up'} size={13} color={colors.accentText} />
                )}
            </Touchable>
        );
    }
    return (
        <View style={styles.head}>
            {selection && <Checkbox label="Select all" {...selection} />}
            {columns.map(heading)}
        </View>
    );
}

const styles = StyleSheet.create({
    head: { ...lineStyle, backgroundColor: colors.knob, borderRadius: radius.field },
});
