import { useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useMemo } from 'react';
import { toIso } from '#rules/time.js';
import { read } from '@/services/api';

const PAGE = 50;

/** A screen that lies behind another loads nothing, and catches up when it is shown. */
export const useResource = (path, params, options) =>
    useQuery({ queryKey: [path, params], subscribed: useIsFocused(), ...options });

/** Continues a history, newest first, from its last record's time in `timeField`. */
export const olderThan = (timeField) => (last) => ({ before: toIso(last[timeField]), beforeId: last.id });
export const byOffset = (last, count) => ({ offset: count });

/** A list that loads page by page. Its `data` is every record so far. */
export function usePages(path, params, nextPage, { pageSize = PAGE, ...options } = {}) {
    const query = useInfiniteQuery({
        queryKey: [path, params, 'pages'],
        queryFn: ({ pageParam }) => read(path, { ...params, ...pageParam, limit: pageSize }),
        subscribed: useIsFocused(),
        initialPageParam: {},
        getNextPageParam: (page, pages) =>
            page.length < pageSize ? null : nextPage(page.at(-1), pages.length * pageSize),
        ...options,
    });
    // A list that reorders between two pages can give a record twice.
    const data = useMemo(
        () => query.data && [...new Map(query.data.pages.flat().map((record) => [record.id, record])).values()],
        [query.data],
    );
    const { error, refetch, hasNextPage, isFetching, fetchNextPage } = query;
    return { data, error, refetch, hasNextPage, loadMore: () => hasNextPage && !isFetching && fetchNextPage() };
}
