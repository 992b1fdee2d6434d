import { hasRestToDeliver } from '@bakery/domain/route/standing';
import { isDriverAtStop, isStopPending } from '@bakery/domain/route/states';
import { remainingLines } from '@bakery/domain/goods/scanning';
import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Row } from '../../../components/Layout';
import { swallowSecondTap } from '../../../components/TapShield';
import { useAction } from '../../../components/useAction';
import { recordEvents, useNow } from '../../../context/queue';
import { addressOf, moveOn, stopAfter, useNavigateButton } from '../route/navigation';
import { mayStart } from '../route/useStartRoute';

/** The names of the small buttons, of the main ones, and of the one to stress. */
function layoutOf(stop) {
  if (stop.pod) return { small: [], main: ['next'], stressed: 'next' };
  const onward = remainingLines(stop).length > 0 ? 'scan' : 'proof';
  const other = onward === 'scan' ? 'proof' : 'scan';
  if (isStopPending(stop)) {
    return { small: ['arrived'], main: ['navigate', onward], stressed: 'navigate' };
  }
  if (isDriverAtStop(stop)) {
    return { small: [other], main: ['navigate', onward], stressed: onward };
  }
  const hasRest = hasRestToDeliver(stop);
  return {
    small: ['navigate', other],
    main: hasRest ? ['next', onward] : [onward, 'next'],
    stressed: hasRest ? onward : 'next',
  };
}

/** Stop Detail's actions, which follow the stop from the road to the signature. */
export function DoorBar({ route, stop }) {
  const navigation = useNavigation();
  const now = useNow();
  const directions = useNavigateButton(stop);

  // Whoever scans or signs has arrived, so that takes no tap of its own. An earlier arrival
  // stands, unless this one shows that it was tapped somewhere else.
  const atDoor = useAction(async (screen) => {
    if (!(await mayStart(route, now))) return;
    await recordEvents([{ type: 'arrived', ...addressOf(stop) }]);
    swallowSecondTap();
    if (screen) navigation.navigate(screen, addressOf(stop));
  });

  const buttons = {
    navigate: directions.button,
    arrived: { label: 'Arrived', icon: 'map-marker-check-outline', onPress: () => atDoor.run() },
    scan: { label: 'Scan goods', icon: 'barcode-scan', onPress: () => atDoor.run('Scan') },
    proof: { label: 'Take proof', icon: 'draw-pen', onPress: () => atDoor.run('Proof') },
    next: {
      label: stopAfter(route, stop) ? 'Next stop' : 'Summary',
      icon: 'arrow-right',
      onPress: () => moveOn(navigation, route, stop),
    },
  };
  const { small, main, stressed } = layoutOf(stop);
  const [primary, secondary] = [...main].reverse().map((name) => ({
    ...buttons[name],
    mode: name === stressed ? 'filled' : 'outlined',
    style: styles.even,
  }));

  return (
    <ActionBar primary={primary} secondary={secondary}>
      <ErrorBanner message={atDoor.error ?? directions.error} />
      {small.length > 0 && (
        <Row wrap gap={12}>
          {small.map((name) => {
            const { label, ...button } = buttons[name];
            return (
              <Button key={name} {...button} style={styles.even}>
                {label}
              </Button>
            );
          })}
        </Row>
      )}
    </ActionBar>
  );
}

const styles = StyleSheet.create({ even: { flexGrow: 1 } });
