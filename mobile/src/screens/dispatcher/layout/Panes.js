import { StyleSheet, View } from 'react-native';
import { PlaceMap } from '../../../components/map/PlaceMap';

/** A wide screen's list on the left, and a map that takes the rest. */
export const ListBesideMap = ({ map, children }) => (
  <View style={styles.panes}>
    <View style={styles.list}>{children}</View>
    <PlaceMap {...map} style={styles.map} />
  </View>
);

/** A phone's map, low enough to scroll past. */
export const InlineMap = (props) => <PlaceMap {...props} style={styles.inline} />;

const styles = StyleSheet.create({
  panes: { flex: 1, flexDirection: 'row' },
  list: { width: '50%', maxWidth: 620 },
  map: { flex: 1, margin: 12, marginLeft: 0 },
  inline: { height: 280 },
});
