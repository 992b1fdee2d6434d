import { lastResult } from '@bakery/domain/handling/scanProgress';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { FRAGILE_ICON } from '../../../components/Badge';
import { Button } from '../../../components/Button';
import { Icon } from '../../../components/Icon';
import { Column, Row } from '../../../components/Layout';
import { swallowSecondTap } from '../../../components/TapShield';
import { Text } from '../../../components/Text';
import { useColors } from '../../../context/theme';
import { describeNothingYet, describeRepeatedCrate, describeResult } from './wording';

const LOOKS = {
  none: { fill: 'neutral', icon: 'barcode-scan' },
  right: { fill: 'success', icon: 'check-bold' },
  fragile: { fill: 'fragile', icon: FRAGILE_ICON },
  wrong: { fill: 'error', icon: 'close-octagon' },
  tooMany: { fill: 'warning', icon: 'alert' },
  repeated: { fill: 'neutral', icon: 'check-bold' },
  failed: { fill: 'error', icon: 'alert-circle' },
};

// Limits text scaling: this text is already large, and the checklist needs the room.
const TEXT = { tone: 'onFill', maxFontSizeMultiplier: 1.4 };

export function Strip({ verdict, headline, detail, action, ...props }) {
  const { fill, icon } = LOOKS[verdict];
  const isNarrow = useWindowDimensions().width < 385;
  return (
    <Row wrap style={[styles.strip, { backgroundColor: useColors().fill[fill] }]}>
      <Row style={styles.message}>
        <Icon name={icon} size={32} tone="onFill" />
        <Column grow gap={0} {...props}>
          <Text {...TEXT} variant={isNarrow ? 'title' : 'display'}>
            {headline}
          </Text>
          <Text {...TEXT} variant="large">
            {verdict === 'fragile' ? `Fragile · ${detail}` : detail}
          </Text>
        </Column>
      </Row>
      {action && (
        <Button tone="onFill" onPress={action.onPress} style={styles.action}>
          {action.label}
        </Button>
      )}
    </Row>
  );
}

/** The last saved step, beside the button that takes it back. */
export function LastScan({ deliveryRoute, stops, repeatedCrate, onUndo }) {
  const result = lastResult(stops);

  function undo() {
    swallowSecondTap();
    onUndo(result.scans);
  }

  function shown() {
    if (repeatedCrate)
      return { verdict: 'repeated', ...describeRepeatedCrate(stops, repeatedCrate) };
    if (!result) return { verdict: 'none', ...describeNothingYet(stops) };
    const action = { label: 'Undo', onPress: undo };
    return { verdict: result.verdict, ...describeResult(result, deliveryRoute, stops), action };
  }

  return <Strip role="status" aria-live="polite" aria-label="Last scan" {...shown()} />;
}

export const FailedScan = ({ message, onDismiss }) => (
  <Strip
    role="alert"
    verdict="failed"
    headline="Not counted"
    detail={message}
    action={{ label: 'Dismiss', onPress: onDismiss }}
  />
);

const styles = StyleSheet.create({
  strip: {
    minHeight: 80,
    paddingHorizontal: 12,
    paddingVertical: 8,
    alignContent: 'center',
    justifyContent: 'flex-end',
  },
  // With large text the button drops below, and leaves the words the whole width.
  message: { flexGrow: 1, flexBasis: 200 },
  action: { minHeight: 56 },
});
