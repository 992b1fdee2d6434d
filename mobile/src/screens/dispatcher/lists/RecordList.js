import { countOf } from '@bakery/domain/text/wording';
import { useState } from 'react';
import { FlatList, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { EmptyState } from '../../../components/EmptyState';
import { Column } from '../../../components/Layout';
import { KEEPS_PLACE } from '../../../components/LongList';
import { contentStyle, Screen } from '../../../components/Screen';
import { Skeleton } from '../../../components/Skeleton';
import { WIDE_FROM } from '../../../context/theme';
import { useFilters } from './ListFilters';
import { Notice } from '../layout/Notice';
import { QueryPlaceholder, StaleBanner } from '../layout/QueryState';
import { RecordTable } from './RecordTable';
import { ImportButton } from './ImportButton';
import { useRecordPages } from './useRecordPages';

export const LIST_WIDTH = 1400;
const TWO_CARDS_FROM = 700;

/** The width that text has: large text makes a screen narrow. */
function useTextWidth() {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale;
}

export const AddButton = ({ children, onPress }) => (
  <Button mode="filled" icon="plus" onPress={onPress}>
    {children}
  </Button>
);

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

function RecordCards({ renderCard, pressOf, children, ...list }) {
  const across = useTextWidth() >= TWO_CARDS_FROM ? 2 : 1;
  function renderItem({ item }) {
    const { style, ...press } = pressOf(item);
    return (
      <View style={[styles.cell, { width: `${100 / across}%` }]}>
        <Card {...press} style={[styles.grow, style]}>
          {renderCard(item)}
        </Card>
      </View>
    );
  }
  return (
    <FlatList
      key={across}
      numColumns={across}
      renderItem={renderItem}
      {...KEEPS_PLACE}
      initialNumToRender={7}
      windowSize={2}
      contentContainerStyle={[contentStyle(LIST_WIDTH), styles.grid]}
      ListHeaderComponent={
        <Column gap={12} style={styles.cell}>
          {children}
        </Column>
      }
      {...list}
    />
  );
}

/**
 * The one list of the office: the records of `api`, as rows of `columns` at a desk, and otherwise as
 * cards filled by `renderCard(record)`. `pressOf(record)` gives what a row or card does, and
 * `usualSort` is the server's order when none is asked for.
 * Children are its search and filters, and `narrowedBy` names the filters that they set; `scope` adds
 * fixed ones. `empty` is what EmptyState says when there are no records at all, unless the children
 * found something themselves (`showsOtherResults`). `importKind` offers its import. The rest goes to
 * Screen.
 */
export function RecordList({ api, noun, scope, narrowedBy, empty, showsOtherResults, ...props }) {
  const { columns, usualSort, renderCard, pressOf, children, importKind, actions, ...screen } =
    props;
  const [filters, setFilters] = useFilters();
  const isAtDesk = useTextWidth() >= WIDE_FROM;
  const sort = columns.some(({ sort: name }) => name && [name, `-${name}`].includes(filters.sort))
    ? filters.sort
    : undefined;
  const chosen = Object.fromEntries(narrowedBy.map((name) => [name, filters[name]]));
  const view = { ...scope, ...chosen, sort };
  const { query, records, total } = useRecordPages(api, view);
  const [pulled, setPulled] = useState(false);

  function refresh() {
    setPulled(true);
    query.refetch().then(() => setPulled(false));
  }

  const { hasNextPage, isFetchingNextPage, isError } = query;
  const list = {
    data: records,
    pressOf,
    onEndReached: () => hasNextPage && !isFetchingNextPage && !isError && query.fetchNextPage(),
    refreshing: pulled,
    onRefresh: refresh,
    keyboardShouldPersistTaps: 'handled',
    ListEmptyComponent: (
      <View style={[styles.cell, styles.grow]}>
        {query.data ? (
          !showsOtherResults && <NoRecords noun={noun} narrowedBy={narrowedBy} empty={empty} />
        ) : (
          <QueryPlaceholder query={query} />
        )}
      </View>
    ),
    ListFooterComponent: isFetchingNextPage ? <Skeleton cards={1} /> : null,
    ListFooterComponentStyle: styles.cell,
  };

  // A phone's header has no room for the import.
  const headerActions = (
    <>
      {isAtDesk && importKind && <ImportButton kind={importKind} mode="text" />}
      {actions}
    </>
  );

  return (
    <Screen
      scroll={false}
      subtitle={query.data ? countOf(total, noun) : ' '}
      actions={headerActions}
      {...screen}
    >
      {isAtDesk ? (
        <Column grow style={contentStyle(LIST_WIDTH)}>
          <ScrollView keyboardShouldPersistTaps="handled" style={styles.filters}>
            <Column>{children}</Column>
          </ScrollView>
          <RecordTable
            {...list}
            columns={columns}
            view={JSON.stringify(view)}
            sort={sort ?? usualSort}
            onSort={(next) => setFilters({ sort: next })}
          />
        </Column>
      ) : (
        <RecordCards {...list} renderCard={renderCard}>
          {children}
          {importKind && <ImportButton kind={importKind} mode="text" />}
        </RecordCards>
      )}
      <Notice />
      <StaleBanner query={query} />
    </Screen>
  );
}

// Cells carry the gaps, since the list's own spacers would count them wrong.
const styles = StyleSheet.create({
  grid: { padding: 6, gap: 0 },
  cell: { padding: 6 },
  grow: { flexGrow: 1 },
  filters: { flexGrow: 0, maxHeight: '50%' },
});
