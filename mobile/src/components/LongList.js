import { FlatList, View } from 'react-native';
import { MeasuredRow } from './MeasuredRow';
import { contentStyle } from './Screen';
import { listScroller } from './listScroller';

// The list finds its rows by their offsets, and a `gap` belongs to no row.
const { gap, ...CONTENT } = contentStyle();
const Separator = () => <View style={{ height: gap }} />;

/** A screen's whole content as a list that draws little more than what is in view. */
export const LongList = (props) => (
  <FlatList
    tabIndex={0}
    keyboardShouldPersistTaps="handled"
    contentContainerStyle={CONTENT}
    CellRendererComponent={MeasuredRow}
    renderScrollComponent={listScroller}
    ItemSeparatorComponent={Separator}
    ListHeaderComponentStyle={{ paddingBottom: gap }}
    initialNumToRender={8}
    maxToRenderPerBatch={4}
    windowSize={3}
    {...props}
  />
);
