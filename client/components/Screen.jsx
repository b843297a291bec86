import { useState } from 'react';
import { FlatList, Platform, RefreshControl, ScrollView, StyleSheet, View } from 'react-native';
import { colors, size, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import Backdrop from './Backdrop';
import Column from './Column';
import DataTable from './DataTable';
import Header from './Header';
import KeyboardRoom, { KEYBOARD_SCROLLING } from './KeyboardRoom';
import OfflineBanner from './OfflineBanner';

const Gap = () => <View style={styles.gap} />;

/** A scrolling page under a header. The children lead into any `list` (a FlatList's props) or `table` (a DataTable's). */
export default function Screen({ width = size.page, onRefresh, list, table, children, ...header }) {
    const { insets, barSpace } = useLayout();
    const [isRefreshing, setIsRefreshing] = useState(false);

    async function refresh() {
        setIsRefreshing(true);
        await onRefresh();
        setIsRefreshing(false);
    }

    const scrolling = {
        ...KEYBOARD_SCROLLING,
        contentContainerStyle: [
            styles.page,
            { maxWidth: width, paddingBottom: (header.parent ? insets.bottom : barSpace) + space.gutter },
        ],
        refreshControl:
            onRefresh && Platform.OS !== 'web' ? (
                <RefreshControl refreshing={isRefreshing} onRefresh={refresh} tintColor={colors.text} />
            ) : undefined,
    };
    const content = (
        <Column gap={space.gutter} style={(list || table) && styles.lead}>
            <Header {...header} />
            <OfflineBanner />
            {children}
        </Column>
    );
    return (
        <Backdrop title={header.title}>
            <KeyboardRoom style={[styles.fill, { marginTop: insets.top }]}>
                {table ? (
                    <DataTable {...scrolling} lead={content} {...table} />
                ) : list ? (
                    <FlatList
                        key={list.numColumns}
                        {...scrolling}
                        ListHeaderComponent={content}
                        ItemSeparatorComponent={Gap}
                        onEndReachedThreshold={1}
                        windowSize={7}
                        {...list}
                    />
                ) : (
                    <ScrollView {...scrolling}>{content}</ScrollView>
                )}
            </KeyboardRoom>
        </Backdrop>
    );
}

const styles = StyleSheet.create({
    fill: { flex: 1 },
    page: {
        width: '100%',
        alignSelf: 'center',
        paddingHorizontal: space.gutter,
        paddingTop: space.gutter + space.small,
    },
    lead: { marginBottom: space.gap },
    gap: { height: space.gap },
});
