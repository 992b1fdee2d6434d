import { FlatList, View } from 'react-native';
import { contentStyle } from './Screen';
import { listScroller } from './listScroller';

/** A list's cell. A browser measures the rows of a hidden screen as 0 high, losing the scroll position. */
export const MeasuredRow = ({ onLayout, style, children }) => (
  <View style={style} onLayout={(event) => event.nativeEvent.layout.height > 0 && onLayout(event)}>
    {children}
  </View>
);

/** Props for any list that a screen can cover. It needs both to be where it was on return. */
export const KEEPS_PLACE = {
  CellRendererComponent: MeasuredRow,
  renderScrollComponent: listScroller,
};

// Rows are spaced from within: the list would leave a `gap` out of their offsets.
const { gap, ...CONTENT } = contentStyle();
const Separator = () => <View style={{ height: gap }} />;

/** A screen's whole content as a list that draws little more than what is in view. */
export const LongList = (props) => (
  <FlatList
    tabIndex={0}
    keyboardShouldPersistTaps="handled"
    contentContainerStyle={CONTENT}
    {...KEEPS_PLACE}
    ItemSeparatorComponent={Separator}
    ListHeaderComponentStyle={{ paddingBottom: gap }}
    initialNumToRender={8}
    maxToRenderPerBatch={4}
    windowSize={3}
    {...props}
  />
);
