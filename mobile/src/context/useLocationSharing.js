import { useEffect } from 'react';
import { AppState } from 'react-native';
import { create } from 'zustand';
import pLimit from 'p-limit';
import { routeOnTheRoad } from '../queue/tracking';
import { mayShareLocation, shareLocation } from '../services/location';
import { useQueueState } from './queueState';

const RETRY_EVERY_MS = 10_000;

/** True while a route is under way and the office cannot see the van. */
export const useIsLocationOff = create(() => false);
const setIsOff = (isOff) => useIsLocationOff.setState(isOff, true);

const isOnTheRoadIn = (state) => Boolean(routeOnTheRoad(state.routes));

/** What to tell the driver when the van's place is not known, or null. */
export function useLocationWarning() {
  const isApproximate = useQueueState(
    (state) => state.isLocationApproximate && isOnTheRoadIn(state),
  );
  if (useIsLocationOff()) return 'Location is off';
  return isApproximate ? 'Location is only approximate: turn on precise location' : null;
}

// Starts and stops take turns, or a late stop would end the sharing of the next route.
const oneAtATime = pLimit(1);
const inTurn = (work) => oneAtATime(work).catch(() => {});

/** Shares location while a route is under way. Nothing ever waits for it. */
export function useLocationSharing(queue) {
  const isOnTheRoad = useQueueState(isOnTheRoadIn);

  useEffect(() => {
    if (!isOnTheRoad) return undefined;
    let stopSharing = null;
    const onOff = () => setIsOff(true);
    // A full phone loses a position, not a proof, and the next save tells the driver.
    const onFixes = (fixes) => queue.addFixes(fixes).catch(() => {});
    async function stop() {
      setIsOff(false);
      await stopSharing?.();
    }
    async function start() {
      await stop();
      stopSharing = await shareLocation(onFixes, onOff).catch(onOff);
    }
    inTurn(start);

    // The driver may allow location in the settings, or switch it on without leaving the app.
    // Android lets tracking begin only from the screen.
    function retry(appState) {
      if (appState !== 'active') return;
      inTurn(async () => useIsLocationOff.getState() && (await mayShareLocation()) && start());
    }
    const foreground = AppState.addEventListener('change', retry);
    const timer = setInterval(() => retry(AppState.currentState), RETRY_EVERY_MS);
    return () => {
      foreground.remove();
      clearInterval(timer);
      inTurn(stop);
    };
  }, [isOnTheRoad, queue]);
}
