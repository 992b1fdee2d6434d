import { View } from 'react-native';
import { WhileShown } from '../../../../context/screen';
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

function ScreenAwake() {
  useScreenAwake();
  return null;
}

/** Shown while the camera reads. Nobody touches the phone then, and it must not lock. */
export function Frame() {
  const styles = useStyles();
  return (
    <View style={styles.frame}>
      <WhileShown>
        <ScreenAwake />
      </WhileShown>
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
