import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useMemo, useRef, useState } from 'react';
import { FlatList, StyleSheet, useWindowDimensions, View } from 'react-native';
import { Icon } from '../../../components/Icon';
import { Row } from '../../../components/Layout';
import { KEEPS_PLACE, MeasuredRow } from '../../../components/LongList';
import { sharedStyle } from '../../../components/sharedStyle';
import { steady } from '../../../components/steady';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { makeStyles, RADIUS } from '../../../context/theme';

const HEAD_HEIGHT = 35;
const ROW_HEIGHT = 30;
const MINOR_COLUMNS_FROM = 1280;

const widthOf = sharedStyle('width');
const shareOf = sharedStyle('flex');
const NUMBER = StyleSheet.create({ it: { justifyContent: 'flex-end', textAlign: 'right' } }).it;

const sizeOf = ({ width, share = 1, isNumber }) => [
  width ? widthOf(width) : shareOf(share),
  isNumber && NUMBER,
];

/** One line of a cell. What does not fit is in the record that the row opens. */
export const CellText = (props) => <Text variant="detail" numberOfLines={1} {...props} />;

function ColumnHead({ column, sort, onSort }) {
  const styles = useStyles();
  const style = [styles.cell, styles.columnHead, sizeOf(column)];
  const title = (
    <CellText bold tone="secondary">
      {column.title}
    </CellText>
  );
  if (!column.sort) return <View style={style}>{title}</View>;

  const direction = { [column.sort]: 'ascending', [`-${column.sort}`]: 'descending' }[sort];
  const icon = { ascending: 'arrow-up', descending: 'arrow-down' }[direction];
  return (
    <Touchable
      aria-label={`Sort by ${column.title}${direction ? `, now ${direction}` : ''}`}
      onPress={() => onSort(direction === 'ascending' ? `-${column.sort}` : column.sort)}
      style={style}
    >
      {title}
      <Icon name={icon ?? 'unfold-more-horizontal'} size={14} tone={icon ? 'text' : 'muted'} />
    </Touchable>
  );
}

function Cell({ column, record }) {
  const styles = useStyles();
  const content = column.cell(record);
  if (typeof content !== 'string')
    return <View style={[styles.cell, sizeOf(column)]}>{content}</View>;
  return (
    <CellText bold={column.isBold} style={[styles.textCell, sizeOf(column)]}>
      {content}
    </CellText>
  );
}

const RecordRow = steady('onPress', function RecordRow({ columns, record, style, ...press }) {
  return (
    <Touchable {...press} style={[useStyles().row, style]}>
      {columns.map((column) => (
        <Cell key={column.title} column={column} record={record} />
      ))}
    </Touchable>
  );
});

/**
 * Tells the list where its rows are, or it would scroll no further than those that it has drawn.
 * A row counts as one line high until it is measured.
 */
function rowLayout() {
  const heights = new Map();
  const heightAt = (index) => heights.get(index) ?? ROW_HEIGHT;
  return {
    // A row belongs to its place, so that a search or a sort rewrites the rows and builds none.
    keyExtractor: (_, index) => String(index),
    getItemLayout(records, index) {
      const offset = records
        .slice(0, index)
        .reduce((sum, _, at) => sum + heightAt(at), HEAD_HEIGHT);
      return { index, offset, length: heightAt(index) };
    },
    CellRendererComponent: ({ index, ...cell }) => (
      <MeasuredRow
        {...cell}
        onLayout={({ nativeEvent }) => heights.set(index, nativeEvent.layout.height)}
      />
    ),
  };
}

/** The list itself misses its end when one jump gets there before the last rows are drawn. */
const isNearEnd = ({ contentOffset, contentSize, layoutMeasurement: { height } }) =>
  height > 0 && contentOffset.y + 2 * height >= contentSize.height;

/** Coming back from a record, the keyboard goes on from its row. Gives what wraps a row's `onPress`. */
function useReturnToRow() {
  const opened = useRef(null);
  useFocusEffect(
    useCallback(() => {
      opened.current?.focus({ preventScroll: true });
      opened.current = null;
    }, []),
  );
  return (onPress) => (event) => {
    opened.current = event.currentTarget;
    onPress();
  };
}

/**
 * A list at a desk. Each of `columns` has a `title`, `cell(record)`, a `width` or its `share` of
 * the rest, and optionally `isNumber`, `isBold` and the `sort` that the server knows it by. One that `isMinor`
 * gives way on a small screen. A row is drawn again when its record or `columns` is another object.
 * Whenever `view` changes, the list starts at its top.
 */
export function RecordTable({ columns: allColumns, view, sort, onSort, pressOf, ...list }) {
  const styles = useStyles();
  const hasRoom = useWindowDimensions().width >= MINOR_COLUMNS_FROM;
  const columns = useMemo(
    () => allColumns.filter(({ isMinor }) => hasRoom || !isMinor),
    [allColumns, hasRoom],
  );
  const rows = useRef(null);
  useEffect(() => {
    rows.current.scrollToOffset({ offset: 0, animated: false });
  }, [view]);

  const [layout] = useState(rowLayout);
  const returning = useReturnToRow();

  function renderItem({ item }) {
    const { onPress, ...press } = pressOf(item);
    return <RecordRow columns={columns} record={item} onPress={returning(onPress)} {...press} />;
  }

  const head = (
    <Row gap={0} style={styles.head}>
      {columns.map((column) => (
        <ColumnHead key={column.title} column={column} sort={sort} onSort={onSort} />
      ))}
    </Row>
  );
  return (
    <FlatList
      ref={rows}
      style={styles.frame}
      contentContainerStyle={styles.content}
      ListHeaderComponent={head}
      stickyHeaderIndices={[0]}
      renderItem={renderItem}
      {...KEEPS_PLACE}
      initialNumToRender={24}
      windowSize={1.5}
      onScroll={({ nativeEvent }) => isNearEnd(nativeEvent) && list.onEndReached()}
      {...layout}
      {...list}
    />
  );
}

const useStyles = makeStyles((colors) => {
  const ruled = { borderBottomWidth: 1, borderBottomColor: colors.border, paddingHorizontal: 4 };
  return {
    frame: {
      flex: 1,
      borderWidth: 1,
      borderColor: colors.border,
      borderRadius: RADIUS.input,
      // A row that the keyboard reaches stays clear of the titles.
      scrollPaddingTop: HEAD_HEIGHT,
    },
    content: { flexGrow: 1 },
    head: { ...ruled, backgroundColor: colors.surface },
    columnHead: { minHeight: HEAD_HEIGHT - 1, gap: 2 },
    row: { ...ruled, flexDirection: 'row', minHeight: ROW_HEIGHT, paddingVertical: 2 },
    textCell: { alignSelf: 'center', flexShrink: 0, paddingHorizontal: 8 },
    cell: { flexDirection: 'row', alignItems: 'center', gap: 6, minWidth: 0, paddingHorizontal: 8 },
  };
});
