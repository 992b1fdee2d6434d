import { readLabel } from '@bakery/domain/goods/printedCodes';
import {
  scanLabel,
  setCount,
  startLineAgain,
  tickTheRest,
  undoScans,
} from '@bakery/domain/goods/scanning';
import { codeTypedOn, lastResult } from '@bakery/domain/goods/scanProgress';
import { useRef, useState } from 'react';
import pLimit from 'p-limit';
import { currentRoute, recordEvents } from '../../../context/queue';
import { signal } from '../../../services/feedback';

const lineOf = (stop, lineId) => stop.lines.find(({ id }) => id === lineId);

const stillCounting = (stop, scans) =>
  stop.scans.filter(({ id, undone }) => !undone && scans.some((scan) => scan.id === id));

async function save(stop, events) {
  try {
    await recordEvents(events);
  } catch (cause) {
    // In a burst of scans the driver must learn which one to repeat.
    const line = events.length === 1 && lineOf(stop, events[0].matchedLineId);
    throw line ? new Error(`${line.name}. ${cause.message}`, { cause }) : cause;
  }
}

/**
 * What the driver can do on the Scan screen. Steps run one after another, each judged against the
 * stop as the step before left it, and each is signalled only once it is saved.
 */
export function useScanning({ id: stopId, routeId }, shortages) {
  const [inTurn] = useState(() => pLimit(1));
  const failures = useRef(0);
  const [failure, setFailure] = useState(null);
  const currentStop = () => currentRoute(routeId).stops.find(({ id }) => id === stopId);

  async function take(eventsFor) {
    try {
      const stop = currentStop();
      const events = eventsFor(stop);
      if (events.length === 0) return;
      await save(stop, events);
      signal(events.at(-1).type === 'scanned' ? lastResult(currentStop()).verdict : 'notice');
    } catch (error) {
      failures.current += 1;
      setFailure(error.message);
      signal('wrong');
    }
  }

  const step = (eventsFor) => inTurn(take, eventsFor);
  const lineStep = (lineId, eventsFor) => step((stop) => eventsFor(stop, lineOf(stop, lineId)));

  function scan(text) {
    const label = readLabel(text);
    if (label) step((stop) => scanLabel(stop, label, shortages));
  }

  return {
    /** Stays until dismissed, so that the next good scan cannot hide a lost one. */
    failure,
    dismissFailure: () => setFailure(null),
    /** Waits for the steps under way, and tells whether all of them were saved. */
    async finishSaving() {
      const before = failures.current;
      await inTurn(() => {});
      return failures.current === before;
    },
    scan,
    scanKeys: (keys) => scan(codeTypedOn(currentRoute(routeId), keys)),
    /** Takes back the scans on show, so a second tap before they are saved takes no more. */
    undo: (shown) => step((stop) => undoScans(stop, stillCounting(stop, shown))),
    tickTheRest: (reason) => step((stop) => tickTheRest(stop, reason, shortages)),
    setCount: (lineId, typed, reason) =>
      lineStep(lineId, (stop, line) => setCount(stop, line, typed, reason)),
    startAgain: (lineId) => lineStep(lineId, startLineAgain),
  };
}
