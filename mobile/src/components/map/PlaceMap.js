import { View } from 'react-native';
import { makeStyles, RADIUS } from '../../context/theme';
import { MapSurface } from './MapSurface';

const NONE = [];

/**
 * The one map of the app.
 * - `markers`: `{ id, lat, lng, kind: 'depot' | 'store' | 'stop' | 'van', label, badge?, color? }`
 * - `lines`: `{ id, points: [{ lat, lng }], color, dashed? }`
 * - `cluster` groups stores and stops that lie close together.
 * - `onPressMarker(marker)`, and `onPick({ lat, lng })` for a tap anywhere else.
 * - The view is fitted to everything on it whenever `fitKey` changes.
 */
export function PlaceMap({ markers = NONE, lines = NONE, style, ...props }) {
  return (
    <View style={[useStyles().frame, style]}>
      <MapSurface markers={markers} lines={lines} {...props} />
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  frame: {
    minHeight: 220,
    overflow: 'hidden',
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.map.land,
  },
}));
