import { View } from 'react-native';
import { makeStyles } from '../../../../context/theme';
import { useScreenAwake } from '../../../../services/device';

const CORNERS = [
  ['Top', 'Left'],
  ['Top', 'Right'],
  ['Bottom', 'Left'],
  ['Bottom', 'Right'],
].map(([end, side]) => ({
  [end.toLowerCase()]: 0,
  [side.toLowerCase()]: 0,
  [`border${end}Width`]: 5,
  [`border${side}Width`]: 5,
  [`border${end}${side}Radius`]: 18,
}));

/** Shown while the camera reads. Nobody touches the phone then, and it must not lock. */
export function Frame() {
  const styles = useStyles();
  useScreenAwake();
  return (
    <View style={styles.frame}>
      {CORNERS.map((corner, index) => (
        <View key={index} style={[styles.corner, corner]} />
      ))}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  frame: { flexGrow: 1, width: '64%', maxWidth: 280, maxHeight: 280 },
  corner: { position: 'absolute', width: 40, height: '30%', borderColor: colors.cameraFrame },
}));
