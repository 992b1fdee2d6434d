import { useIsFocused } from '@react-navigation/native';
import { keepPreviousData, useInfiniteQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { retryWhileFailing } from '../layout/QueryState';
import { listKey } from '../queries/useRecordChanged';

const PAGE_SIZE = 60;

function nextOffset({ total }, _pages, offset) {
  return offset + PAGE_SIZE < total ? offset + PAGE_SIZE : undefined;
}

/** The records of `api` that match `filters`, fetched a page at a time while on screen. */
export function useRecordPages(api, filters) {
  const query = useInfiniteQuery({
    queryKey: [...listKey(api), filters],
    queryFn: ({ pageParam: offset }) => api.list({ ...filters, limit: PAGE_SIZE, offset }),
    initialPageParam: 0,
    getNextPageParam: nextOffset,
    placeholderData: keepPreviousData,
    refetchInterval: retryWhileFailing(30_000),
    subscribed: useIsFocused(),
  });
  const pages = query.data?.pages;
  // A record added between two fetches pushes another onto both pages.
  const records = useMemo(
    () => [
      ...new Map(pages?.flatMap(({ items }) => items.map((item) => [item.id, item]))).values(),
    ],
    [pages],
  );
  return { query, records, total: pages?.[0].total };
}
