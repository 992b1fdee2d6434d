// The driver's whole app on the real queue and the phone's navigators, with stand-ins for the devices.
import { toMillis } from '@bakery/domain/time/clock';
import { at, sampleRoute } from '../../../../testkit/route/sampleRoute.js';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { PaperProvider } from 'react-native-paper';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';
import { driverOnPhone, SIGNATURE } from '../../../../testkit/phone/driverOnPhone';
import { ConfirmHost } from '../../../src/components/confirm';
import { useSession } from '../../../src/context/session';
import { THEMES } from '../../../src/context/theme';
import { DriverApp } from '../../../src/navigation/DriverApp';

jest.mock('../../../src/context/driverRuntime', () => ({
  useDriverRuntime: () => ({ ready: true }),
}));
jest.mock('../../../src/services/feedback', () => ({ signal: jest.fn() }));
jest.mock('../../../src/services/photoFiles', () => ({ shrinkPhoto: jest.fn(async (uri) => uri) }));
jest.mock('../../../src/services/photos', () => ({
  takePhoto: async () => require('../../../../testkit/phone/driverOnPhone').SIGNATURE,
  recoverPhoto: async () => null,
}));
jest.mock('expo-camera/build/ExpoCameraManager', () => ({
  requestCameraPermissionsAsync: async () => ({ granted: false }),
}));
jest.mock('../../../src/components/signature/InkCanvas', () => {
  const { View } = require('react-native');
  return {
    InkCanvas({ ref, ...props }) {
      require('react').useImperativeHandle(ref, () => ({ clear() {} }), []);
      return <View testID="pad" {...props} />;
    },
  };
});

export const HOME_BAR = 34;

afterEach(() => jest.useRealTimers());

/** Opens Today at `now`. `restart` is the app being killed and opened again. */
export async function openDriverApp({ route = sampleRoute(), now = at('04:00') } = {}) {
  jest.useFakeTimers({
    now: toMillis(now),
    doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'],
  });
  const phone = await driverOnPhone(route);
  useSession.setState(({ user }) => ({ user: { ...user, displayName: 'Dana Driver' } }));
  async function start() {
    render(
      <PaperProvider theme={THEMES.light}>
        <SafeAreaInsetsContext value={{ top: 47, right: 0, bottom: HOME_BAR, left: 0 }}>
          <DriverApp />
        </SafeAreaInsetsContext>
        <ConfirmHost />
      </PaperProvider>,
    );
    await settle();
  }
  await start();
  return {
    ...phone,
    stop: (seq) => phone.queue.store.getState().stopsById.get(`stop-${seq}`),
    async restart() {
      screen.unmount();
      await start();
    },
  };
}

const settle = (milliseconds = 600) => act(() => jest.advanceTimersByTimeAsync(milliseconds));
export { settle as letTimePass };

async function fire(element, event, ...values) {
  fireEvent(element, event, ...values);
  await settle();
}

export const press = (name, role = 'button') =>
  fire(screen.getAllByRole(role, { name })[0], 'press');
export const choose = (name) => press(name, 'radio');
export const type = (label, text) => fire(screen.getByLabelText(label), 'changeText', text);
export const sign = () => fire(screen.getByTestId('pad'), 'change', SIGNATURE);

/** From Today to the proof of the stop with this name, with nothing scanned. */
export async function openProof(name) {
  await press(new RegExp(name));
  await press('Arrived');
  await press('Take proof');
}

/** From the driver's step, past the question about unchecked lines. */
export async function toSignature() {
  await press(/to signature$/i);
  await press('Go on anyway');
}

export async function signAs(name) {
  await toSignature();
  await type("Recipient's name", name);
  await sign();
}

export const confirmDelivery = () => press('Confirm delivery');
