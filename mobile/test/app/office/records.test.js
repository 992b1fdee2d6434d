// The office's navigation and forms on the phones' own components.
import { shopName } from '@bakery/domain/text/shops';
import 'react-native-gesture-handler/jestSetup';
import { fireEventAsync, render, screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { PaperProvider } from 'react-native-paper';
import { ConfirmHost } from '../../../src/components/confirm';
import { THEMES } from '../../../src/context/theme';
import OfficeApp from '../../../src/navigation/OfficeApp';
import { officeOnPhone } from '../../../../testkit/phone/officeOnPhone.js';

jest.mock('../../../src/components/map/PlaceMap', () => ({ PlaceMap: () => null }));
jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));
jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock('react-native-reanimated', () => require('react-native-reanimated/mock'));

// Notices and polls would outlive the tests on real timers. These keep pace with the real server.
process.env.RNTL_SKIP_AUTO_DETECT_FAKE_TIMERS = 'true';
jest.useFakeTimers({ advanceTimers: true });

async function openOffice({ role = 'admin' } = {}) {
  const phone = await officeOnPhone('firstRecords', { role });
  render(
    <PaperProvider theme={THEMES.light}>
      <OfficeApp />
      <ConfirmHost />
    </PaperProvider>,
  );
  await screen.findByText('First steps');
  return phone;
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
  const { store, cake, sent } = await openOffice();
  await openTab('Orders');
  await press('Add order');
  await type('Store', 'corner');
  await fireEventAsync.press(await screen.findByText(shopName(store)));
  await type('Add product', 'cake');
  await fireEventAsync(screen.getByLabelText('Add product'), 'submitEditing');
  await type('Quantity of Cream cake', '2,5');
  await press('Save');
  expect(await screen.findByText('Whole number required')).toBeOnTheScreen();

  await type('Quantity of Cream cake', ' 5 ');
  expect(await screen.findByText('Load: 10 kg · 50 L')).toBeOnTheScreen();
  await press('Save');
  await heading('Orders');
  const lines = [{ productId: cake.id, quantity: '5', unitType: 'box' }];
  const order = { storeId: store.id, type: 'store', deliveryDate: '2027-03-02', lines };
  expect(sent).toEqual([['/orders', order]]);
});

test('a failed save keeps the form, and leaving it asks first', async () => {
  const phone = await openOffice();
  await openTab('More');
  await press('Vehicles');
  await press('Add vehicle');
  await type('Plate', 'W-123');
  await type('Capacity in kg', '800');
  await type('Capacity in litres', '4000');
  phone.isOnline = false;
  await press('Save');
  expect(await screen.findByText(/^Cannot reach the server/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Plate')).toHaveDisplayValue('W-123');

  await press('Cancel');
  await press('Discard');
  await waitFor(() => expect(screen.queryByLabelText('Plate')).toBeNull());
});

test('an invite becomes a link and a QR code for this server', async () => {
  const { serverUrl, replies } = await openOffice();
  await press(/Invite your drivers/);
  await press('Invite');
  await type('Name', 'Night Driver');
  await type('Email', 'driver@bakery.example');
  await press('Create invite');
  await screen.findByLabelText('QR code of the invite link');
  const { inviteCode } = JSON.parse(replies['/users/invite']);
  expect(screen.getByText(`${serverUrl}/app/invite?code=${inviteCode}`)).toBeOnTheScreen();
  expect(screen.getByLabelText('QR code of the invite link').props.source.uri).toMatch(
    /^data:image/,
  );
});
