import { useQueryClient } from '@tanstack/react-query';

export const listKey = (api) => [api.name, 'list'];
export const recordKey = (api, id) => [api.name, 'record', id];

/**
 * Gives `changed(id, record)`, to call after each write; a deleted record is null. Its own lists
 * and screen change at once, and whatever else may show it is fetched again.
 */
export function useRecordChanged(api) {
  const queryClient = useQueryClient();
  return (id, record) => {
    const inPage = (page) => ({
      ...page,
      items: page.items.flatMap((item) => (item.id === id ? (record ?? []) : item)),
    });
    queryClient.setQueriesData(
      { queryKey: listKey(api) },
      (list) => list && { ...list, pages: list.pages.map(inPage) },
    );
    if (record) queryClient.setQueryData(recordKey(api, id), (shown) => shown && record);
    queryClient.invalidateQueries({ predicate: ({ queryKey }) => queryKey[1] !== 'record' });
  };
}
