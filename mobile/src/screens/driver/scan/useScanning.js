import { readCrate } from '@bakery/domain/goods/crates';
import { readLabel } from '@bakery/domain/goods/printedCodes';
import {
  scanLabel,
  setCount,
  startLineAgain,
  tickTheRest,
  undoScans,
} from '@bakery/domain/handling/scanning';
import { codeTypedOn, isEveryCrateIn, lastResult } from '@bakery/domain/handling/scanProgress';
import { useState } from 'react';
import { currentRoute, recordEvents } from '../../../context/queue';
import { signal } from '../../../services/feedback';
import { useSteps } from './useSteps';

const lineOf = (stops, lineId) =>
  stops.flatMap(({ lines }) => lines).find(({ id }) => id === lineId);

const stillCounting = (stops, shown) =>
  stops
    .flatMap(({ scans }) => scans)
    .filter(({ id, undone }) => !undone && shown.some((scan) => scan.id === id));

async function save(stops, events) {
  try {
    await recordEvents(events);
  } catch (cause) {
    // In a burst of scans the driver must learn which one to repeat.
    const line = events.length === 1 && lineOf(stops, events[0].matchedLineId);
    throw line ? new Error(`${line.name}. ${cause.message}`, { cause }) : cause;
  }
}

/** What the driver can do on the Scan screen of a visit. A step is signalled only once it is saved. */
export function useScanning(visit) {
  const { step, ...saving } = useSteps();
  const [{ repeatedCrate, isComplete }, setLastStep] = useState({});
  const [{ routeId }] = visit;
  const currentStops = () =>
    currentRoute(routeId).stops.filter(({ id }) => visit.some((stop) => stop.id === id));

  const record = (eventsFor, crate) =>
    step(async () => {
      const stops = currentStops();
      const events = eventsFor(stops);
      if (events.length === 0) return setLastStep((last) => ({ ...last, repeatedCrate: crate }));
      await save(stops, events);
      const result = events.at(-1).type === 'scanned' && lastResult(currentStops());
      setLastStep({ isComplete: Boolean(result?.crate) && isEveryCrateIn(currentStops()) });
      signal(result ? result.verdict : 'notice');
    });

  const recordOnLine = (lineId, eventsFor) =>
    record((stops) => {
      const stop = stops.find((candidate) => lineOf([candidate], lineId));
      return eventsFor(stop, lineOf([stop], lineId));
    });

  function scan(text) {
    const label = readLabel(text);
    if (label) record((stops) => scanLabel(stops, label), readCrate(label.code));
  }

  return {
    ...saving,
    /** The crate that was just seen for a second time, which saves nothing. */
    repeatedCrate,
    /** The last step checked the last of the visit's crates. */
    isComplete,
    scan,
    scanKeys: (keys) => scan(codeTypedOn(currentRoute(routeId), keys)),
    /** Takes back the scans on show, so a second tap before they are saved takes no more. */
    undo: (shown) => record((stops) => undoScans(stops[0], stillCounting(stops, shown))),
    tickTheRest: (reason) => record((stops) => tickTheRest(stops, reason)),
    setCount: (lineId, typed, reason) =>
      recordOnLine(lineId, (stop, line) => setCount(stop, line, typed, reason)),
    startAgain: (lineId) => recordOnLine(lineId, startLineAgain),
  };
}
