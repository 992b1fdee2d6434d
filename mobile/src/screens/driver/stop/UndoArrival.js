import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { swallowSecondTap } from '../../../components/TapShield';
import { useAction } from '../../../components/useAction';
import { recordEvents } from '../../../context/queue';
import { addressOf } from '../route/navigation';

/** Opening Scan or the proof counts as arriving, so it can happen by mistake. */
export function UndoArrival({ stop }) {
  const undo = useAction(async () => {
    await recordEvents([{ type: 'arrival_undone', ...addressOf(stop) }]);
    swallowSecondTap();
  });
  return (
    <>
      <ErrorBanner message={undo.error} />
      <Button mode="text" icon="undo" busy={undo.busy} onPress={undo.run}>
        Not here yet
      </Button>
    </>
  );
}
