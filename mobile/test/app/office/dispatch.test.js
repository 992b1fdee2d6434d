// The dashboard, planner, route and exception screens on the phones' own components.
import 'react-native-gesture-handler/jestSetup';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { QueryClient, QueryClientProvider } from '@tanstack/react-query';
import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Modal } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import ReorderableList from 'react-native-reorderable-list';
import { SCREENS } from '../../../src/navigation/office/screens';
import { OrganizationGate } from '../../../src/screens/dispatcher/queries/organization';
import { officeOnPhone } from '../../../../testkit/phone/officeOnPhone.js';
import { renderScreen } from '../renderScreen';

jest.mock('../../../src/components/map/PlaceMap', () => ({ PlaceMap: () => null }));
jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock('react-native-reanimated', () => ({
  ...require('react-native-reanimated/mock'),
  useAnimatedRef: () => () => {},
  useComposedEventHandler: () => undefined,
}));
jest.mock('@gorhom/bottom-sheet', () => ({
  __esModule: true,
  ...require('@gorhom/bottom-sheet/mock'),
}));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-file-system', () => ({
  Paths: { cache: 'file:///cache' },
  File: jest.fn((folder, name) => ({ uri: `${folder}/${name}`, write: jest.fn() })),
}));

const Stack = createNativeStackNavigator();

/** Opens a screen on a night that is under way. `paramsOf(route)` gives the screen's parameters. */
async function open(name, paramsOf, sceneOptions) {
  const phone = await officeOnPhone('onTheRoad', sceneOptions);
  const params = paramsOf?.(phone.route);
  const client = new QueryClient({ defaultOptions: { queries: { gcTime: Infinity } } });
  renderScreen(
    <GestureHandlerRootView>
      <QueryClientProvider client={client}>
        <OrganizationGate>
          <Stack.Navigator initialRouteName={name} screenOptions={{ headerShown: false }}>
            {Object.entries(SCREENS).map(([key, component]) => (
              <Stack.Screen key={key} name={key} component={component} initialParams={params} />
            ))}
          </Stack.Navigator>
        </OrganizationGate>
      </QueryClientProvider>
    </GestureHandlerRootView>,
  );
  return phone;
}

const onItsDate = ({ date }) => ({ date });
const atItsFirstStop = ({ id, stops }) => ({ routeId: id, stopId: stops[0].id });
/** The call that leaves `route` with its stops at these indexes. */
const arrangement = (route, ...indexes) => [
  `/routes/${route.id}/stops`,
  { orderIds: indexes.map((index) => route.stops[index].orderId) },
];

const press = async (name, role = 'button') =>
  fireEventAsync.press(await screen.findByRole(role, { name }));

test('the dashboard leads from a report to the sheet that resolves it', async () => {
  const { sent, reportId } = await open('Dashboard');
  expect(await screen.findByText('VAN-1 · No location')).toBeOnTheScreen();
  expect(await screen.findByText('1 of 3 delivered · 1 with an exception')).toBeOnTheScreen();

  await press(/Closed store/);
  expect(await screen.findByText('Reported Tue 2 Mar, 04:30')).toBeOnTheScreen();
  await press('Resolve');
  await press('Try again', 'radio');
  await fireEventAsync.changeText(screen.getByLabelText('Note'), ' Open now ');
  await press('Mark as resolved');

  await waitFor(() => expect(screen.queryByLabelText('Note')).toBeNull());
  expect(sent).toEqual([
    [`/exceptions/${reportId}/resolve`, { note: 'Open now', outcome: 'retry' }],
  ]);
});

test('a receipt goes to the share sheet', async () => {
  const { route, replies } = await open('RouteDetail', atItsFirstStop);
  expect(
    await screen.findByLabelText('Signature at Shop 1, High Street: Still uploading'),
  ).toBeOnTheScreen();
  expect(screen.queryByText(/^Right shop/)).toBeNull();
  await press('Receipt');

  const uri = 'file:///cache/receipt-2027-03-02-S1.pdf';
  await waitFor(() =>
    expect(shareAsync).toHaveBeenCalledWith(uri, { mimeType: 'application/pdf' }),
  );
  const pdf = new Uint8Array(replies[`/stops/${route.stops[0].id}/receipt`]);
  expect(String.fromCharCode(...pdf.slice(0, 4))).toBe('%PDF');
  expect(File.mock.results.at(-1).value.write).toHaveBeenCalledWith(pdf);
});

test('a proof that was made at another shop says how far away', async () => {
  await open('RouteDetail', atItsFirstStop, { provenAtShop: 2 });
  expect(await screen.findByText(/^Right shop\? Made [\d.]+\skm from the shop$/)).toBeOnTheScreen();
});

test('a drop in the planner sends the unfinished stops in their new order', async () => {
  const { route, sent } = await open('Planner', onItsDate);
  await screen.findByText('3. Shop 3, High Street');
  await fireEventAsync(screen.UNSAFE_getByType(ReorderableList), 'reorder', { from: 3, to: 2 });

  expect(sent).toEqual([arrangement(route, 2, 1)]);
});

test('taking a stop off a van that has left asks first', async () => {
  const { route, sent } = await open('Planner', onItsDate);
  await press('Move Shop 3, High Street');
  const menu = screen.UNSAFE_getByType(Modal);
  await press('Take off the route');
  expect(await screen.findByText(/^VAN-1 has already left with these goods/)).toBeOnTheScreen();
  expect(sent).toEqual([]);
  // An iPhone drops a modal that replaces another, so the menu's own one asks.
  expect(screen.UNSAFE_getByType(Modal)).toBe(menu);

  await press('Take it off');
  await waitFor(() => expect(sent).toEqual([arrangement(route, 1)]));
});
