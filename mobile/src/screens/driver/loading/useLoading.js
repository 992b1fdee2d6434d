import {
  crateEvent,
  isStopLoaded,
  scanAtDock,
  shortageEvent,
  tickEvent,
} from '@bakery/domain/handling/loading';
import { readLabel } from '@bakery/domain/goods/printedCodes';
import { codeTypedOn } from '@bakery/domain/handling/scanProgress';
import { useState } from 'react';
import { useLatest } from '../../../components/useLatest';
import { currentRoute, recordEvents } from '../../../context/queue';
import { signal } from '../../../services/feedback';
import { useSteps } from '../scan/useSteps';

/** What the driver can do on the loading list. `toggle`, `topUp` and `unload` keep their identity. */
export function useLoading(routeId) {
  const { step, ...saving } = useSteps();
  const [lastScan, setLastScan] = useState(null);

  const record = ({ id: stopId }, eventFor) =>
    step(() =>
      recordEvents([eventFor(currentRoute(routeId).stops.find(({ id }) => id === stopId))]),
    );

  function scan(text) {
    const label = readLabel(text);
    if (!label) return;
    step(async () => {
      const { events, ...result } = scanAtDock(currentRoute(routeId), label.code);
      if (events.length > 0) await recordEvents(events);
      setLastScan(result);
      signal(result.verdict === 'repeated' ? 'notice' : result.verdict);
    });
  }

  return {
    ...saving,
    /** `scanAtDock`'s answer for the last label. */
    lastScan,
    scan,
    scanKeys: (keys) => scan(codeTypedOn(currentRoute(routeId), keys)),
    toggle: useLatest((shown) => record(shown, (stop) => tickEvent(stop, !isStopLoaded(stop)))),
    topUp: useLatest((shown) => record(shown, (stop) => tickEvent(stop, true))),
    unload: useLatest((shown, crate) => {
      setLastScan(null);
      record(shown, (stop) => crateEvent(stop, crate, false));
    }),
    setShortage: (shown, line, shortQty) =>
      record(shown, (stop) => shortageEvent(stop, line, shortQty)),
  };
}
