import { remainingLines } from '@bakery/domain/handling/scanning';
import { shopName } from '@bakery/domain/text/shops';
import { checklistOf } from '@bakery/domain/handling/scanProgress';
import { isStopOpen } from '@bakery/domain/route/states';
import { openStopsAt } from '@bakery/domain/route/visits';
import { useEffect, useState } from 'react';
import { View } from 'react-native';
import { ActionBar } from '../../../components/ActionBar';
import { Button } from '../../../components/Button';
import { EmptyState } from '../../../components/EmptyState';
import { Screen } from '../../../components/Screen';
import { useQuietAction } from '../../../components/useAction';
import { useLatest } from '../../../components/useLatest';
import { useShownCheck, WhileShown } from '../../../context/screen';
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
import { describeProgress } from './wording';

// Long enough to read "3 of 3 crates".
const PAUSE_BEFORE_PROOF_MS = 800;

function AfterPause({ onEnd }) {
  const end = useLatest(onEnd);
  useEffect(() => {
    const timer = setTimeout(end, PAUSE_BEFORE_PROOF_MS);
    return () => clearTimeout(timer);
  }, [end]);
  return null;
}

function Scanner({ deliveryRoute, stop, onBack, onDone }) {
  // A stop that the office has ended can still be delivered, on its own.
  const stops = isStopOpen(stop) ? openStopsAt(deliveryRoute, stop) : [stop];
  const scanning = useScanning(stops);
  const isSideways = useIsSideways();
  const [dialog, setDialog] = useState(null);
  const entry = useAmountsEntry(`count:${stop.id}`);
  const isShown = useShownCheck();
  // The proof must open on the final counts, and a scan that was lost on the way must be seen.
  const goOn = useQuietAction(async () => {
    if ((await scanning.finishSaving()) && isShown()) onDone();
  });

  const onClose = () => setDialog(null);

  const entries = checklistOf(stops);
  const remaining = stops.flatMap((own) =>
    remainingLines(own).map((line) => ({ stop: own, line })),
  );
  const scans = stops.flatMap((own) => own.scans);
  const owner = stops.find(({ lines }) => lines.some(({ id }) => id === entry.lineId));
  const line = owner?.lines.find(({ id }) => id === entry.lineId);
  const paused = Boolean(dialog || line);

  const goesOn = scanning.isComplete && !scanning.failure && !paused;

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
          header={
            <ScanHeader
              title={describeProgress(stops, entries)}
              subtitle={shopName(stop.store)}
              {...addressOf(stop)}
              onBack={onBack}
            />
          }
          news={scanning.failure ?? scans.length}
          scans={scans}
          paused={paused}
          onCode={scanning.scan}
          onType={() => setDialog('code')}
        >
          <LastScan
            deliveryRoute={deliveryRoute}
            stops={stops}
            repeatedCrate={scanning.repeatedCrate}
            onUndo={scanning.undo}
          />
          {scanning.failure && (
            <FailedScan message={scanning.failure} onDismiss={scanning.dismissFailure} />
          )}
        </Viewfinder>
        <Checklist
          entries={entries}
          isSeveral={stops.length > 1}
          notice={notice}
          onPress={entry.open}
        />
      </View>
      <KeyboardScanner paused={paused} onCode={scanning.scanKeys} />
      <WhileShown>{goesOn && <AfterPause onEnd={goOn.run} />}</WhileShown>
      {line && <LineDialog stop={owner} line={line} scanning={scanning} entry={entry} />}
      {dialog === 'rest' && (
        <TickRestDialog lines={remaining} onTick={scanning.tickTheRest} onClose={onClose} />
      )}
      {dialog === 'code' && (
        <TypeCodeDialog
          lines={entries.map((each) => each.line)}
          onCode={scanning.scan}
          onClose={onClose}
        />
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
    <Screen title={shopName(stop.store)} onBack={onBack}>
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
