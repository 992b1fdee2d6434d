import { countOf } from '@bakery/domain/text/wording';
import { useState } from 'react';
import { FlatList, StyleSheet, useWindowDimensions, View } from 'react-native';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { EmptyState } from '../../../components/EmptyState';
import { Column } from '../../../components/Layout';
import { MeasuredRow } from '../../../components/LongList';
import { contentStyle, Screen } from '../../../components/Screen';
import { Skeleton } from '../../../components/Skeleton';
import { useFilters } from './ListFilters';
import { Notice } from '../layout/Notice';
import { QueryPlaceholder, StaleBanner } from '../layout/QueryState';
import { useRecordPages } from './useRecordPages';

export const LIST_WIDTH = 1400;

function useColumnCount() {
  const { width, fontScale } = useWindowDimensions();
  return 1 + [700, 1300].filter((from) => width / fontScale >= from).length;
}

export const AddButton = ({ children, onPress }) => (
  <Button mode="filled" icon="plus" onPress={onPress}>
    {children}
  </Button>
);

/** A list's card, as high as its neighbours. */
export const RecordCard = ({ style, ...props }) => <Card {...props} style={[styles.card, style]} />;

function NoRecords({ noun, narrowedBy, empty }) {
  const [filters, setFilters] = useFilters();
  if (!narrowedBy.some((name) => filters[name])) return <EmptyState {...empty} />;
  const cleared = Object.fromEntries(narrowedBy.map((name) => [name, undefined]));
  return (
    <EmptyState icon="magnify" title={`No ${noun}s match`} hint="Try another search or filter.">
      <Button onPress={() => setFilters(cleared)}>Clear filters</Button>
    </EmptyState>
  );
}

/**
 * The one list of the office: the records of `api`, drawn by `renderCard(record)`. Children are its
 * search and filters, and `narrowedBy` names the filters that they set; `scope` adds fixed ones.
 * `empty` is what EmptyState says when there are no records at all, unless the children found
 * something themselves (`showsOtherResults`). The rest goes to Screen.
 */
export function RecordList({ api, noun, scope, narrowedBy, renderCard, empty, ...props }) {
  const { children, showsOtherResults, ...screen } = props;
  const [filters] = useFilters();
  const chosen = Object.fromEntries(narrowedBy.map((name) => [name, filters[name]]));
  const { query, records, total } = useRecordPages(api, { ...scope, ...chosen });
  const columns = useColumnCount();
  const [pulled, setPulled] = useState(false);

  function refresh() {
    setPulled(true);
    query.refetch().then(() => setPulled(false));
  }

  const cell = [styles.cell, { width: `${100 / columns}%` }];
  const { hasNextPage, isFetchingNextPage, isError } = query;
  return (
    <Screen scroll={false} subtitle={query.data ? countOf(total, noun) : ' '} {...screen}>
      <FlatList
        key={columns}
        numColumns={columns}
        data={records}
        renderItem={({ item }) => <View style={cell}>{renderCard(item)}</View>}
        CellRendererComponent={MeasuredRow}
        initialNumToRender={7}
        windowSize={2}
        onEndReached={() => hasNextPage && !isFetchingNextPage && !isError && query.fetchNextPage()}
        refreshing={pulled}
        onRefresh={refresh}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[contentStyle(LIST_WIDTH), styles.grid]}
        ListHeaderComponent={
          <Column gap={12} style={styles.cell}>
            {children}
          </Column>
        }
        ListEmptyComponent={
          <View style={[styles.cell, styles.card]}>
            {query.data ? (
              !showsOtherResults && <NoRecords noun={noun} narrowedBy={narrowedBy} empty={empty} />
            ) : (
              <QueryPlaceholder query={query} />
            )}
          </View>
        }
        ListFooterComponent={isFetchingNextPage ? <Skeleton cards={1} /> : null}
        ListFooterComponentStyle={styles.cell}
      />
      <Notice />
      <StaleBanner query={query} />
    </Screen>
  );
}

// Cells carry the gaps, since the list's own spacers would count them wrong.
const styles = StyleSheet.create({
  grid: { padding: 6, gap: 0 },
  cell: { padding: 6 },
  card: { flexGrow: 1 },
});
