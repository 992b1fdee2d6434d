import { remainingLines } from '@bakery/domain/goods/scanning';
import { checklistOf } from '@bakery/domain/goods/scanProgress';
import { isStopOpen } from '@bakery/domain/route/states';
import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { View } from 'react-native';
import { ActionBar } from '../../../components/ActionBar';
import { Button } from '../../../components/Button';
import { EmptyState } from '../../../components/EmptyState';
import { Screen } from '../../../components/Screen';
import { useAction } from '../../../components/useAction';
import { useShortages } from '../loading/useShortages';
import { addressOf } from '../route/navigation';
import { OfficeDecision } from '../notices/OfficeDecision';
import { useAmountsEntry } from '../goods/AmountsDialog';
import { withStop } from '../route/shownRoute';
import { Viewfinder } from './camera/Viewfinder';
import { Checklist } from './Checklist';
import { KeyboardScanner } from './KeyboardScanner';
import { FailedScan, LastScan } from './LastScan';
import { LineDialog } from './LineDialog';
import { ScanHeader } from './ScanHeader';
import { TickRestDialog } from './TickRestDialog';
import { TypeCodeDialog } from './TypeCodeDialog';
import { useIsSideways } from './useIsSideways';
import { useScanning } from './useScanning';

function Scanner({ deliveryRoute, stop, onBack, onDone }) {
  const shortages = useShortages(stop);
  const scanning = useScanning(stop, shortages);
  const isFocused = useIsFocused();
  const isSideways = useIsSideways();
  const [dialog, setDialog] = useState(null);
  const entry = useAmountsEntry(`count:${stop.id}`);
  // The proof must open on the final counts, and a scan that was lost on the way must be seen.
  const goOn = useAction(async () => {
    if (await scanning.finishSaving()) onDone();
  });

  const onClose = () => setDialog(null);

  const entries = checklistOf(stop, shortages);
  const remaining = remainingLines(stop, shortages);
  const line = stop.lines.find(({ id }) => id === entry.lineId);
  const paused = !isFocused || Boolean(dialog || line);
  const tickRest = { label: 'Tick the rest', onPress: () => setDialog('rest') };
  const notice = isStopOpen(stop) ? null : <OfficeDecision stop={stop} />;
  const footer = (
    <ActionBar
      secondary={remaining.length > 0 && tickRest}
      primary={{ label: 'Continue to proof', onPress: goOn.run }}
    />
  );

  return (
    <Screen scroll={false} footer={footer}>
      <View style={{ flex: 1, flexDirection: isSideways ? 'row' : 'column' }}>
        <Viewfinder
          header={<ScanHeader stop={stop} entries={entries} onBack={onBack} />}
          news={scanning.failure ?? stop.scans.length}
          scans={stop.scans}
          paused={paused}
          onCode={scanning.scan}
          onType={() => setDialog('code')}
        >
          <LastScan deliveryRoute={deliveryRoute} stop={stop} onUndo={scanning.undo} />
          {scanning.failure && (
            <FailedScan message={scanning.failure} onDismiss={scanning.dismissFailure} />
          )}
        </Viewfinder>
        <Checklist entries={entries} shortages={shortages} notice={notice} onPress={entry.open} />
      </View>
      <KeyboardScanner paused={paused} onCode={scanning.scanKeys} />
      {line && (
        <LineDialog
          stop={stop}
          line={line}
          shortages={shortages}
          scanning={scanning}
          entry={entry}
        />
      )}
      {dialog === 'rest' && (
        <TickRestDialog
          lines={remaining}
          onTick={scanning.tickTheRest}
          shortages={shortages}
          onClose={onClose}
        />
      )}
      {dialog === 'code' && (
        <TypeCodeDialog lines={stop.lines} onCode={scanning.scan} onClose={onClose} />
      )}
    </Screen>
  );
}

export const ScanScreen = withStop(({ deliveryRoute, stop, navigation }) => {
  const place = addressOf(stop);
  const onBack = () => navigation.popTo('Stop', place);
  if (!stop.pod) {
    const onDone = () => navigation.replace('Proof', place);
    return <Scanner deliveryRoute={deliveryRoute} stop={stop} onBack={onBack} onDone={onDone} />;
  }
  return (
    <Screen title={stop.store.name} onBack={onBack}>
      <EmptyState
        icon="check-circle-outline"
        title="Already delivered"
        hint="The goods stay as they were signed for."
      >
        <Button main mode="filled" onPress={onBack}>
          Back to the stop
        </Button>
      </EmptyState>
    </Screen>
  );
});
