import { act, fireEvent, renderHook, screen, waitFor } from '@testing-library/react-native';
import { driverOnPhone, SIGNATURE } from '../../../../testkit/phone/driverOnPhone';
import { sampleRoute } from '../../../../testkit/route/sampleRoute.js';
import { useDriverRuntime } from '../../../src/context/driverRuntime';
import {
  useStoredAnswers,
  useImageSource,
  useIsPending,
  useStop,
} from '../../../src/context/queue';
import { useSession } from '../../../src/context/session';
import { RouteChangeBanner } from '../../../src/screens/driver/notices/RouteChangeBanner';
import { SignOutButton } from '../../../src/screens/driver/uploads/SignOutButton';
import { UploadLine } from '../../../src/screens/driver/uploads/UploadLine';
import { UploadsScreen } from '../../../src/screens/driver/uploads/UploadsScreen';
import { signal } from '../../../src/services/feedback';
import { renderScreen } from '../renderScreen';

jest.mock('../../../src/services/feedback', () => ({ signal: jest.fn() }));

const press = (name) => fireEvent.press(screen.getByRole('button', { name }));

test('an action renders again only the stop that it touched', async () => {
  const { queue, record } = await driverOnPhone();
  const renders = { 'stop-1': 0, 'stop-2': 0 };
  const [touched] = Object.keys(renders).map((id) =>
    renderHook(() => {
      renders[id] += 1;
      return [useStop(id).status, useIsPending(id)];
    }),
  );
  await act(() => record({ type: 'arrived', stopId: 'stop-1' }));
  await act(() => Promise.all([queue.refresh(), queue.saveAnswers('note', { text: 'Hi' })]));
  expect(touched.result.current).toEqual(['arrived', true]);
  expect(renders).toEqual({ 'stop-1': 2, 'stop-2': 1 });
});

test('a form shows each edit at once, is shared by name, and shows its image', async () => {
  const { queue } = await driverOnPhone();
  const useProof = () => useStoredAnswers('proof', { name: '', keys: [] });
  const [one, other] = [renderHook(useProof), renderHook(useProof)];
  const key = await queue.keepImage(SIGNATURE);
  const { update, clear } = one.result.current;
  act(() => {
    update({ name: 'Ada' });
    update(({ keys }) => ({ keys: [...keys, key] }));
  });
  expect(other.result.current.answers).toEqual({ name: 'Ada', keys: [key] });
  const image = renderHook(() => useImageSource(key));
  await waitFor(() => expect(image.result.current?.uri).toContain(key));
  await act(clear);
  expect(other.result.current).toMatchObject({ ready: true, answers: { name: '', keys: [] } });
});

test('the quiet line counts what waits', async () => {
  const { deliver, record } = await driverOnPhone();
  renderScreen(<UploadLine />);
  screen.getByText('Last synced just now · Route saved on this phone');
  await act(async () => {
    await deliver('stop-1');
    await deliver('stop-2');
    await record({ type: 'problem', stopId: 'stop-3', problemType: 'closed' });
  });
  screen.getByText('Waiting to upload: 2 proofs, 1 report');
});

test('Uploads shows progress, and a refusal with its reason', async () => {
  const { server, deliver, record } = await driverOnPhone();
  await deliver('stop-1');
  await record({ type: 'problem', stopId: 'stop-2', problemType: 'closed' });
  server.replies['/events'] = ({ events: [proof, report] }) => ({
    results: [
      { id: proof.id, status: 'applied' },
      { id: report.id, status: 'rejected', message: 'That stop is not on this route' },
    ],
    stops: [],
    routes: [],
  });
  renderScreen(<UploadsScreen />);
  await act(async () => press('Send now'));
  await screen.findByText('That stop is not on this route');
  screen.getByText(/^Report: Closed store/);
  screen.getByText('0 of 1 image uploaded');
});

test('an edit by the office buzzes once, and is listed until acknowledged', async () => {
  const { server, queue } = await driverOnPhone();
  const runtime = renderHook(useDriverRuntime);
  renderScreen(<RouteChangeBanner routeId="route-1" />);
  const seenVersion = () => queue.store.getState().routes[0].seenVersion;
  await waitFor(() => expect(seenVersion()).toBe(1));
  expect(signal).not.toHaveBeenCalled();

  const [first, second, third] = server.route.stops;
  server.route = { ...server.route, version: 2, stops: [third, first, second] };
  await act(queue.refresh);
  await act(queue.refresh);
  screen.getByText('New place in the order: Shop 3, 3 High Street');
  expect(signal.mock.calls).toEqual([['notice']]);
  await act(async () => press('Got it'));
  expect([seenVersion(), screen.queryByText('Got it')]).toEqual([2, null]);
  runtime.unmount();
});

test('the change banner names a second try, a new van, and otherwise the stops to go', async () => {
  const { server, queue, record } = await driverOnPhone();
  await record({ type: 'route_seen', version: 1 });
  renderScreen(<RouteChangeBanner routeId="route-1" />);
  server.route = { ...server.route, version: 2 };
  await act(queue.refresh);
  screen.getByText(/^Still to go, in this order: Shop 1, 1 High Street; Shop 2, .*; Shop 3, /);

  const [first, ...others] = server.route.stops;
  const retry = { note: 'Use the back door', byName: 'Office', at: '2027-01-06T04:00:00.000Z' };
  const stops = [{ ...first, retry, revision: 2 }, ...others];
  const vehicle = { ...server.route.vehicle, plate: 'SPARE-1' };
  server.route = { ...server.route, version: 3, stops, vehicle };
  await act(queue.refresh);
  screen.getByText('Try again: Shop 1, 1 High Street. Use the back door');
  screen.getByText('New van: SPARE-1');
  expect(screen.queryByText(/Still to go/)).toBeNull();
});

test('a relief driver is told of a hand-over, and of a change only once there is one', async () => {
  const { server, queue } = await driverOnPhone({ ...sampleRoute(), version: 2, seenVersion: 1 });
  renderScreen(<RouteChangeBanner routeId="route-1" />);
  expect(screen.getByText('This route was handed to you or changed')).toBeOnTheScreen();
  await act(async () => press('Got it'));

  server.route = { ...server.route, version: 3 };
  await act(queue.refresh);
  expect(screen.getByText('The office changed your route')).toBeOnTheScreen();
});

test('signing out with unsent work asks first', async () => {
  const { deliver } = await driverOnPhone();
  await deliver('stop-1');
  renderScreen(<SignOutButton />);
  press('Sign out');
  await screen.findByText(/^Waiting to upload: 1 proof\./);
  await act(async () => press('Stay signed in'));
  expect(useSession.getState().user).not.toBeNull();
});
