import { remainingLines } from '@bakery/domain/handling/scanning';
import { hasRestToDeliver } from '@bakery/domain/route/progress';
import { isDriverAtStop, isStopAhead, isStopPending } from '@bakery/domain/route/states';
import { arrivalEvents, eventAt, stopsToProve } from '@bakery/domain/route/visits';
import { useNavigation } from '@react-navigation/native';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Row } from '../../../components/Layout';
import { swallowSecondTap } from '../../../components/TapShield';
import { useQuietAction } from '../../../components/useAction';
import { currentMoment, recordEvents } from '../../../context/queue';
import { addressOf, moveOn, stopAfter, useNavigateButton } from '../route/navigation';
import { mayStart } from '../route/useStartRoute';

// Past this text size two labels no longer fit side by side.
const LARGE_TEXT = 1.5;

function stressedOf(stop, stops) {
  if (isStopPending(stop)) return 'navigate';
  if (!isStopAhead(stop) && !hasRestToDeliver(stop)) return 'onward';
  return stops.some((it) => remainingLines(it).length > 0) ? 'scan' : 'proof';
}

/** A visit's four actions. Each keeps its place in every state, so that a thumb finds it unseen. */
export function DoorBar({ route, stop }) {
  const navigation = useNavigation();
  const { fontScale } = useWindowDimensions();
  const directions = useNavigateButton(stop);
  const stops = stopsToProve(route, stop);

  // Whoever scans or signs has arrived, so that takes no tap of its own. An earlier arrival
  // stands, unless this one shows that it was tapped somewhere else.
  async function arrive(screen) {
    if (!(await mayStart(route, currentMoment().now))) return;
    if (screen) navigation.navigate(screen, addressOf(stop));
    try {
      await recordEvents(arrivalEvents(stops));
    } catch (error) {
      // The screen opens without waiting for the save, so a failure must lead back to its message.
      if (screen) navigation.popTo('Stop', addressOf(stop));
      throw error;
    }
    if (!screen) swallowSecondTap();
  }
  // Apart, so that a tap on Scan goods counts while Arrived is still being saved.
  const arrival = useQuietAction(arrive);
  const atDoor = useQuietAction(arrive);
  const undo = useQuietAction(async () => {
    await recordEvents(stops.map((it) => eventAt(it, 'arrival_undone')));
    swallowSecondTap();
  });

  function onward() {
    if (isStopPending(stop)) return { label: 'Arrived', onPress: () => arrival.run() };
    if (isDriverAtStop(stop)) return { label: 'Not here yet', onPress: undo.run };
    const label = stopAfter(route, stop) ? 'Next stop' : 'Summary';
    return { label, onPress: () => moveOn(navigation, route, stop) };
  }
  const opens = (screen) => ({ disabled: Boolean(stop.pod), onPress: () => atDoor.run(screen) });
  const buttons = {
    onward: onward(),
    proof: { label: 'Take proof', icon: 'draw-pen', ...opens('Proof') },
    navigate: directions.button,
    scan: { label: 'Scan goods', icon: 'barcode-scan', ...opens('Scan') },
  };
  const stressed = stressedOf(stop, stops);

  return (
    <ActionBar>
      <ErrorBanner message={atDoor.error ?? arrival.error ?? undo.error ?? directions.error} />
      <Row wrap style={styles.grid}>
        {Object.entries(buttons).map(([name, { label, ...button }]) => (
          <Button
            key={name}
            main
            mode={name === stressed ? 'filled' : 'outlined'}
            style={fontScale > LARGE_TEXT ? styles.wide : styles.button}
            {...button}
          >
            {label}
          </Button>
        ))}
      </Row>
    </ActionBar>
  );
}

const BUTTON = { flexGrow: 1, paddingHorizontal: 6 };

const styles = StyleSheet.create({
  grid: { alignItems: 'stretch' },
  button: { ...BUTTON, flexBasis: '40%' },
  wide: { ...BUTTON, flexBasis: 240 },
});
