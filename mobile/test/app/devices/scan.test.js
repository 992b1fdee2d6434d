// The Scan screen over the real expo-camera component, fed with the events that each phone sends.
import { sampleRoute, SAMPLE_LINES } from '../../../../testkit/route/sampleRoute.js';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { AppState, Linking, Platform, Text } from 'react-native';
import { ScanScreen } from '../../../src/screens/driver/scan/ScanScreen';
import { signal } from '../../../src/services/feedback';
import { renderScreen } from '../renderScreen';
import { phone, SAVE_MS } from './slowQueue';

jest.mock('../../../src/context/queue', () => require('./slowQueue'));
jest.mock('../../../src/services/feedback', () => ({ signal: jest.fn() }));
jest.mock('expo-keep-awake', () => ({ useKeepAwake() {} }));
jest.mock('expo-camera/build/ExpoCameraManager', () => ({
  requestCameraPermissionsAsync: jest.fn(),
  getCameraPermissionsAsync: jest.fn(),
}));
jest.mock('expo-camera/build/ExpoCamera', () => {
  const { View } = require('react-native');
  return function NativeCamera(props) {
    return <View testID="camera" {...props} />;
  };
});

const [ROLLS, CAKE, DOUGH] = SAMPLE_LINES.map(({ sku }) => sku);
const permissions = jest.requireMock('expo-camera/build/ExpoCameraManager');
const Stack = createNativeStackNavigator();
const Proof = () => <Text>The proof</Text>;

const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const counts = () => phone.stop().lines.map(({ scannedQty }) => scannedQty);
const signals = () => signal.mock.calls.flat();
const read = (nativeEvent) => screen.getByTestId('camera').props.onBarcodeScanned({ nativeEvent });
const readNow = (...codes) => act(() => codes.forEach((data) => read({ type: 'ean13', data })));

async function press(name, role = 'button') {
  fireEvent.press(screen.getByRole(role, { name }));
  await pass(SAVE_MS);
}

async function openScan({ lines, granted = true } = {}) {
  permissions.requestCameraPermissionsAsync.mockResolvedValue({ granted });
  phone.hold(sampleRoute([{ km: 1, lines }]));
  renderScreen(
    <Stack.Navigator screenOptions={{ headerShown: false }}>
      <Stack.Screen
        name="Scan"
        component={ScanScreen}
        initialParams={{ routeId: 'route-1', stopId: 'stop-1' }}
      />
      <Stack.Screen name="Proof" component={Proof} />
    </Stack.Navigator>,
  );
  await pass(0);
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
});

it('counts a label held in view for 90 frames once, and again after it left', async () => {
  await openScan();
  async function holdCake() {
    for (let frame = 0; frame < 90; frame += 1) {
      await readNow(CAKE);
      await pass(33);
    }
  }
  await holdCake();
  expect(counts()).toEqual(['0', '1', '0']);
  await pass(1200);
  await holdCake();
  expect(counts()).toEqual(['0', '2', '0']);
  expect(signals()).toEqual(['fragile', 'fragile']);
});

it('counts nothing behind a dialog, nor the same label once it has closed', async () => {
  await openScan();
  await readNow(CAKE);
  await pass(2000);
  await press('Tick the rest');
  await pass(2000);
  await readNow(CAKE, ROLLS);
  await press('Cancel');
  await pass(600);
  await readNow(CAKE);
  await pass(2 * SAVE_MS);
  expect(counts()).toEqual(['0', '1', '0']);
});

it('takes back one scan for a double tap on Undo', async () => {
  await openScan();
  await readNow(CAKE, ROLLS);
  await pass(2 * SAVE_MS);
  fireEvent.press(screen.getByRole('button', { name: 'Undo' }));
  await press('Undo');
  await pass(2 * SAVE_MS);
  expect(counts()).toEqual(['0', '1', '0']);
});

it('asks for every kind of barcode, and switches the torch', async () => {
  const retail = ['ean13', 'ean8', 'upc_a', 'upc_e'];
  const cartons = ['code39', 'itf14'];
  const gs1 = ['code128', 'qr', 'datamatrix'];
  await openScan();
  await press('Torch', 'switch');
  expect(screen.getByTestId('camera').props).toMatchObject({
    enableTorch: true,
    barcodeScannerSettings: {
      barcodeTypes: expect.arrayContaining([...retail, ...cartons, ...gs1]),
    },
  });
});

it('matches a code whose leading zero the phone adds or drops', async () => {
  const isIos = Platform.OS === 'ios';
  await openScan({
    lines: [{ ...SAMPLE_LINES[0], sku: isIos ? '0042100005264' : '042100005264' }],
  });
  await readNow(isIos ? '042100005264' : '0042100005264');
  await pass(SAVE_MS);
  expect(counts()).toEqual(['120']);
});

it("reads a GS1 label's raw text, and ignores an event with no data", async () => {
  await openScan();
  const label = `010${DOUGH}10A1\x1d3103002350`;
  const android = { raw: `]C1${label}`, data: label.replace('\x1d', '') };
  await act(() => {
    [{}, { data: null }, { raw: null, data: '' }].forEach(read);
    read(Platform.OS === 'ios' ? { data: label } : android);
  });
  await pass(4 * SAVE_MS);
  expect(phone.stop().scans).toMatchObject([{ quantity: '2.35' }]);
});

it('judges each scan of a burst against the one before, and only then goes on', async () => {
  await openScan();
  const field = screen.getByTestId('keyboard-scanner', { includeHiddenElements: true });
  expect(field.props).toMatchObject({ autoFocus: true, showSoftInputOnFocus: false });
  const keys = [ROLLS, ROLLS, CAKE, CAKE, CAKE, CAKE, 'other', ''].join('\n');
  for (let typed = 1; typed <= keys.length; typed += 1)
    fireEvent.changeText(field, keys.slice(0, typed));
  await press('Continue to proof');
  expect(screen.queryByText('The proof')).toBeNull();

  await pass(7 * SAVE_MS);
  expect(signals()).toEqual([
    'right',
    'tooMany',
    'fragile',
    'fragile',
    'fragile',
    'tooMany',
    'wrong',
  ]);
  expect(counts()).toEqual(['120', '4', '0']);
  expect(screen.getByText('The proof')).toBeTruthy();
});

it('shows a failed save until it is dismissed, and stays on the screen for it', async () => {
  await openScan();
  phone.failNextSave('Not saved: the phone is full');
  await readNow(CAKE, ROLLS);
  await press('Continue to proof');
  await pass(2 * SAVE_MS);
  expect(signals()).toEqual(['wrong', 'right']);
  expect(counts()).toEqual(['120', '0', '0']);
  expect(screen.getByText(/Cream cake.*Not saved: the phone is full/)).toBeTruthy();

  await press('Dismiss');
  await press('Undo');
  expect(counts()).toEqual(['0', '0', '0']);
});

it('ticks with a reason while the camera is denied, and films once the settings allow it', async () => {
  await openScan({ granted: false });
  expect(screen.queryByTestId('camera')).toBeNull();
  await press(/Cream cake/);
  await press('No camera');
  expect(phone.stop().scans).toMatchObject([{ quantity: '3', manual: true, reason: 'No camera' }]);

  await press('Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();
  permissions.getCameraPermissionsAsync.mockResolvedValue({ granted: true });
  await act(async () =>
    AppState.addEventListener.mock.calls.forEach(([, listener]) => listener('active')),
  );
  expect(screen.getByTestId('camera')).toBeTruthy();
});

it('says why a camera did not start, and tries again', async () => {
  await openScan();
  await act(() =>
    screen.getByTestId('camera').props.onMountError({ nativeEvent: { message: 'in use' } }),
  );
  expect(screen.getByText('The camera did not start: in use')).toBeTruthy();
  await press('Try again');
  expect(screen.queryByText(/did not start/)).toBeNull();
});
