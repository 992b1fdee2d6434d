// The office's navigation and forms on the phones' own components, with canned replies.
import 'react-native-gesture-handler/jestSetup';
import { fireEventAsync, render, screen, waitFor } from '@testing-library/react-native';
import { AxiosError } from 'axios';
import { Platform } from 'react-native';
import { PaperProvider } from 'react-native-paper';
import { ConfirmHost } from '../../../src/components/confirm';
import { useSession } from '../../../src/context/session';
import { THEMES } from '../../../src/context/theme';
import OfficeApp from '../../../src/navigation/OfficeApp';
import { http } from '../../../src/services/http';

jest.mock('../../../src/components/map/PlaceMap', () => ({ PlaceMap: () => null }));
jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));
jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock('react-native-reanimated', () => require('react-native-reanimated/mock'));

// Notices and polls would outlive the tests on real timers.
jest.useFakeTimers();

const ORGANIZATION = {
  name: 'Night Oven',
  timezone: 'UTC',
  depotLat: 52.27,
  depotLng: 10.53,
  today: '2027-03-01',
  detourFactor: 1.3,
  serviceMinutes: 5,
  speedKmhByHour: Array(24).fill(30),
  utcOffsets: [{ from: '2027-01-01T00:00:00Z', minutes: 0 }],
};
const STORE = { id: 's1', code: 'C1', name: 'Corner Café', address: '1 Mill Lane' };
const CAKE = {
  id: 'p1',
  sku: 'CAKE',
  name: 'Cream cake',
  category: 'finished',
  unitType: 'box',
  unitWeightKg: '2',
  unitVolumeL: '10',
  fragile: true,
};
const LISTS = { '/stores': [STORE], '/products': [CAKE] };

/** Gives the bodies that the app posts. `answerPost(body)` is the reply to each. */
async function openOffice({ role = 'admin', answerPost } = {}) {
  const posted = [];
  function reply({ method, url, data }) {
    if (method === 'post') return answerPost(posted[posted.push(JSON.parse(data)) - 1]);
    const items = LISTS[url] ?? [];
    return url === '/organization' ? ORGANIZATION : { items, total: items.length };
  }
  http.defaults.adapter = async (config) => {
    // The dashboard's held poll never ends here.
    if (config.params?.wait) await new Promise(() => {});
    return { status: 200, headers: {}, config, data: reply(config) };
  };
  const user = { id: 'u1', role, displayName: 'Owner', email: 'owner@bakery.example' };
  useSession.setState({ ready: true, serverUrl: 'https://bakery.example', token: 'token', user });
  render(
    <PaperProvider theme={THEMES.light}>
      <OfficeApp />
      <ConfirmHost />
    </PaperProvider>,
  );
  await screen.findByText('First steps');
  return posted;
}

const press = async (name) => fireEventAsync.press(await screen.findByRole('button', { name }));
const type = async (label, text) =>
  fireEventAsync.changeText(await screen.findByLabelText(label), text);
const heading = (name) => screen.findByRole('heading', { name });
// iOS has no role for a tab.
const openTab = (title) =>
  fireEventAsync.press(
    Platform.OS === 'ios'
      ? screen.getByLabelText(new RegExp(`^${title}(, tab|$)`))
      : screen.getByRole('tab', { name: title }),
  );

test('the tabs and More lead to every section', async () => {
  await openOffice();
  for (const title of ['Orders', 'Stores', 'More']) {
    await openTab(title);
    expect(await heading(title)).toBeOnTheScreen();
  }
  const others = ['Standing orders', 'Products', 'Vehicles', 'Users', 'Organization', 'Account'];
  for (const title of others) {
    await press(title);
    expect(await heading(title)).toBeOnTheScreen();
    await openTab('More');
  }
});

test('a dispatcher is not offered Users, and is denied when sent there', async () => {
  await openOffice({ role: 'dispatcher' });
  await press(/Invite your drivers/);
  expect(await heading('Access denied')).toBeOnTheScreen();
  await openTab('More');
  await screen.findByRole('button', { name: 'Vehicles' });
  expect(screen.queryByRole('button', { name: 'Users' })).toBeNull();
});

test('the order form checks quantities, sums the load and sends clean values', async () => {
  const withProduct = (line) => ({ ...CAKE, ...line });
  const posted = await openOffice({
    answerPost: (order) => ({ ...order, id: 'o1', lines: order.lines.map(withProduct) }),
  });
  await openTab('Orders');
  await press('Add order');
  await type('Store', 'corner');
  await fireEventAsync.press(await screen.findByText(STORE.name));
  await type('Add product', 'cake');
  await fireEventAsync(screen.getByLabelText('Add product'), 'submitEditing');
  await type('Quantity of Cream cake', '2,5');
  await press('Save');
  expect(await screen.findByText('Whole number required')).toBeOnTheScreen();

  await type('Quantity of Cream cake', ' 5 ');
  expect(await screen.findByText('Load: 10 kg · 50 litres')).toBeOnTheScreen();
  await press('Save');
  await heading('Orders');
  const lines = [{ productId: 'p1', quantity: '5', unitType: 'box' }];
  expect(posted).toEqual([{ storeId: 's1', type: 'store', deliveryDate: '2027-03-02', lines }]);
});

test('a failed save keeps the form, and leaving it asks first', async () => {
  await openOffice({
    answerPost() {
      throw new AxiosError('Network Error', 'ERR_NETWORK');
    },
  });
  await openTab('More');
  await press('Vehicles');
  await press('Add vehicle');
  await type('Plate', 'W-123');
  await type('Capacity in kg', '800');
  await type('Capacity in litres', '4000');
  await press('Save');
  expect(await screen.findByText(/^Cannot reach the server/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Plate')).toHaveDisplayValue('W-123');

  await press('Cancel');
  await press('Discard');
  await waitFor(() => expect(screen.queryByLabelText('Plate')).toBeNull());
});

test('an invite becomes a link and a QR code for this server', async () => {
  await openOffice({ answerPost: (user) => ({ user, inviteCode: 'abc' }) });
  await press(/Invite your drivers/);
  await press('Invite');
  await type('Name', 'Night Driver');
  await type('Email', 'driver@bakery.example');
  await press('Create invite');
  expect(await screen.findByText('https://bakery.example/app/invite?code=abc')).toBeOnTheScreen();
  expect(screen.getByLabelText('QR code of the invite link').props.source.uri).toMatch(
    /^data:image/,
  );
});
