import { View } from 'react-native';
import { makeStyles, RADIUS } from '../../context/theme';
import { MapSurface } from './MapSurface';

const NONE = [];

/**
 * The one map of the app.
 * - `markers`: `{ id, lat, lng, kind: 'depot' | 'store' | 'stop' | 'van', label, badge?, color? }`.
 *   A stop may have a `mark` (see markers.js), a fuller `title`, and a `quiet` label that shows only
 *   when pointed at.
 * - `lines`: `{ id, points: [{ lat, lng }], color, dashed? }`
 * - Markers and lines that are `faded` step back, and a fitted view need not hold them.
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
