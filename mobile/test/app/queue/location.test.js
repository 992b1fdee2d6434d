import { act, renderHook, waitFor } from '@testing-library/react-native';
import * as Location from 'expo-location';
import * as TaskManager from 'expo-task-manager';
import { AppState, PermissionsAndroid, Platform } from 'react-native';
import { driverOnPhone } from '../../../../testkit/phone/driverOnPhone';
import '../../../src/context/locationTask';
import { useSession } from '../../../src/context/session';
import {
  useIsLocationOff,
  useLocationSharing,
  useLocationWarning,
} from '../../../src/context/useLocationSharing';
import { readSession } from '../../../src/services/sessionStorage';

jest.mock('expo-task-manager', () => ({ defineTask: jest.fn() }));
jest.mock('../../../src/services/sessionStorage');
jest.mock('expo-location', () => ({
  ...jest.requireActual('expo-location'),
  requestForegroundPermissionsAsync: jest.fn(),
  getForegroundPermissionsAsync: jest.fn(async () => ({ granted: true })),
  hasServicesEnabledAsync: jest.fn(),
  startLocationUpdatesAsync: jest.fn(),
  hasStartedLocationUpdatesAsync: jest.fn(async () => true),
  stopLocationUpdatesAsync: jest.fn(),
  watchPositionAsync: jest.fn(),
}));

// Defined while the modules loaded, with nothing mounted.
const [[taskName, runTask]] = TaskManager.defineTask.mock.calls;

jest.spyOn(Platform, 'Version', 'get').mockReturnValue(33);
jest.spyOn(PermissionsAndroid, 'request').mockResolvedValue('denied');

const fix = (latitude, accuracy = 8) => ({
  coords: { latitude, longitude: 10, accuracy, speed: -1 },
  timestamp: Date.now(),
});

beforeEach(() => {
  jest.clearAllMocks();
  Location.requestForegroundPermissionsAsync.mockResolvedValue({ granted: true });
  Location.hasServicesEnabledAsync.mockResolvedValue(true);
});
afterEach(() => jest.useRealTimers());

async function onTheRoad() {
  const phone = await driverOnPhone();
  renderHook(() => useLocationSharing(phone.queue));
  expect(Location.requestForegroundPermissionsAsync).not.toHaveBeenCalled();
  await act(() => phone.record({ type: 'route_started' }));
  return phone;
}

const finishRoute = ({ deliver }) =>
  act(async () => {
    for (const stop of ['stop-1', 'stop-2', 'stop-3']) await deliver(stop);
  });

test('tracking runs behind other apps from the start of the route to its end', async () => {
  const phone = await onTheRoad();
  await waitFor(() => expect(Location.startLocationUpdatesAsync).toHaveBeenCalledTimes(1));
  expect(Location.startLocationUpdatesAsync).toHaveBeenCalledWith(
    taskName,
    expect.objectContaining({
      distanceInterval: 0,
      timeInterval: 5000,
      pausesUpdatesAutomatically: false,
      foregroundService: expect.objectContaining({ notificationTitle: 'Route in progress' }),
    }),
  );
  expect(PermissionsAndroid.request.mock.calls).toEqual(
    Platform.OS === 'android' ? [['android.permission.POST_NOTIFICATIONS']] : [],
  );
  await finishRoute(phone);
  await waitFor(() => expect(Location.stopLocationUpdatesAsync).toHaveBeenCalledWith(taskName));
});

test('with no screen mounted, the task finds the driver, queues and sends', async () => {
  const { server, session, record } = await driverOnPhone();
  await record({ type: 'route_started' });
  const sent = [];
  server.replies['/positions'] = ({ positions }) => ({ accepted: sent.push(...positions) });
  useSession.setState({ ready: false, user: null, token: null });
  readSession.mockResolvedValue(session);

  await runTask({ data: { locations: [fix(52), fix(52.0001), fix(52.002)] } });
  expect(sent).toMatchObject([
    { routeId: 'route-1', lat: 52.002, speed: null },
    { routeId: 'route-1', lat: 52, speed: null },
  ]);
  expect(Location.stopLocationUpdatesAsync).not.toHaveBeenCalled();
});

test('the task ends itself when no route is in progress, or nobody is signed in', async () => {
  const { queue } = await driverOnPhone();
  await runTask({ data: { locations: [fix(52)] } });
  useSession.setState({ user: null });
  await runTask({ data: { locations: [fix(52)] } });
  expect(Location.stopLocationUpdatesAsync).toHaveBeenCalledTimes(2);
  expect(queue.store.getState().positionCount).toBe(0);
});

test('where the task cannot run, a foreground watch takes over', async () => {
  const watch = { remove: jest.fn() };
  Location.startLocationUpdatesAsync.mockRejectedValueOnce(new Error('Not in Expo Go'));
  Location.watchPositionAsync.mockResolvedValue(watch);
  const phone = await onTheRoad();
  await waitFor(() => expect(Location.watchPositionAsync).toHaveBeenCalled());
  await act(() => Location.watchPositionAsync.mock.lastCall[1](fix(52)));
  expect(phone.queue.store.getState().positionCount).toBe(1);
  await finishRoute(phone);
  await waitFor(() => expect(watch.remove).toHaveBeenCalled());
});

test('refused location leaves proofs without a place, until it is allowed in the settings', async () => {
  Location.requestForegroundPermissionsAsync.mockResolvedValueOnce({ granted: false });
  const { deliver } = await onTheRoad();
  await waitFor(() => expect(useIsLocationOff.getState()).toBe(true));
  expect(await act(() => deliver('stop-1'))).toMatchObject([{ lat: null, lng: null }]);

  AppState.addEventListener.mock.lastCall[1]('active');
  await waitFor(() => expect(Location.startLocationUpdatesAsync).toHaveBeenCalled());
  expect(useIsLocationOff.getState()).toBe(false);
});

test('Location switched off, before or during the route, is told and picked up again', async () => {
  jest.useFakeTimers({ advanceTimers: true });
  AppState.currentState = 'active';
  async function switchLocation(isOn) {
    Location.hasServicesEnabledAsync.mockResolvedValue(isOn);
    await act(() => jest.advanceTimersByTimeAsync(10_000));
    return [useIsLocationOff.getState(), Location.startLocationUpdatesAsync.mock.calls.length];
  }
  Location.hasServicesEnabledAsync.mockResolvedValue(false);
  await onTheRoad();
  expect(await switchLocation(false)).toEqual([true, 0]);
  expect(await switchLocation(true)).toEqual([false, 1]);
  expect(await switchLocation(false)).toEqual([true, 1]);
  expect(await switchLocation(true)).toEqual([false, 2]);
});

test('approximate location says so, until a precise fix comes', async () => {
  await onTheRoad();
  const { result } = renderHook(useLocationWarning);
  await act(() => runTask({ data: { locations: [fix(52, 3000)] } }));
  expect(result.current).toMatch(/only approximate/);
  await act(() => runTask({ data: { locations: [fix(52)] } }));
  expect(result.current).toBeNull();
});

test('a permission question that is never answered holds up no proof', async () => {
  let answer;
  Location.requestForegroundPermissionsAsync.mockReturnValue(
    new Promise((done) => (answer = done)),
  );
  const { deliver } = await onTheRoad();
  expect(await act(() => deliver('stop-1'))).toMatchObject([{ type: 'delivered' }]);
  answer({ granted: false });
});
