import { useMemo, useState } from 'react';
import { FlatList, View } from 'react-native';
import { sortRows, valueOf } from './table/sorting';
import TableHead from './table/TableHead';
import TableRow from './table/TableRow';

const HEAD = {};

/**
 * A table for wide screens, which draws only the rows in view. `<Screen table={…}>` makes it the page.
 * - A column is `{key, title, width | flex, align, value(row), render(row), sorts, hasControls}`.
 * - It sorts itself, starting from `sort`, a `{key, isDescending}`. With `onSort`, the caller sorts.
 * - `selected` and `onSelect` are lists of keys. `totals` has the last row's text by column key.
 */
export default function DataTable({
    columns,
    rows,
    keyOf = (row) => row.id,
    nameOf = (row) => String(valueOf(columns[0], row)),
    sort: givenSort,
    onSort,
    selected,
    onSelect,
    currentKey,
    onRowPress,
    totals,
    lead,
    empty,
    footer,
    ...list
}) {
    const [ownSort, setOwnSort] = useState(givenSort);
    const [lastPicked, setLastPicked] = useState(null);
    const sortedBy = onSort ? null : columns.find(({ key }) => key === ownSort?.key);
    const shown = useMemo(
        () => (sortedBy ? sortRows(rows, sortedBy, ownSort.isDescending) : rows),
        [rows, sortedBy, ownSort],
    );
    const chosen = new Set(selected);

    /** With Shift held, it takes in every row since the one picked before. */
    function pick(index, isOn, event) {
        const from = event?.shiftKey ? (lastPicked ?? index) : index;
        const keys = new Set(shown.slice(Math.min(from, index), Math.max(from, index) + 1).map(keyOf));
        setLastPicked(index);
        onSelect(isOn ? [...new Set([...selected, ...keys])] : selected.filter((key) => !keys.has(key)));
    }

    const everyRow = onSelect && {
        value: chosen.size > 0 && (rows.every((row) => chosen.has(keyOf(row))) || 'mixed'),
        onChange: (isOn) => onSelect(isOn ? rows.map(keyOf) : []),
    };
    const head = (
        <TableHead
            columns={columns}
            sort={onSort ? givenSort : ownSort}
            onSort={onSort ?? setOwnSort}
            selection={everyRow}
        />
    );
    const line = (row, index) => (
        <TableRow
            columns={columns}
            row={row}
            name={nameOf(row)}
            isCurrent={keyOf(row) === currentKey}
            selection={
                onSelect && { value: chosen.has(keyOf(row)), onChange: (isOn, event) => pick(index, isOn, event) }
            }
            onPress={onRowPress && (() => onRowPress(row))}
        />
    );
    const hasRows = rows.length > 0;

    return (
        <FlatList
            data={hasRows ? [HEAD, ...shown] : []}
            keyExtractor={(row) => (row === HEAD ? 'head' : String(keyOf(row)))}
            renderItem={({ item, index }) => (item === HEAD ? head : line(item, index - 1))}
            stickyHeaderIndices={hasRows ? [1] : []}
            ListHeaderComponent={<View>{lead}</View>}
            ListEmptyComponent={<View>{empty}</View>}
            ListFooterComponent={
                <View>
                    {totals && hasRows && (
                        <TableRow isTotal columns={columns} row={totals} selection={onSelect && {}} />
                    )}
                    {footer}
                </View>
            }
            initialNumToRender={20}
            windowSize={7}
            onEndReachedThreshold={1}
            {...list}
        />
    );
}
