// The dashboard, planner, route and exception screens on the phones' own components.
import 'react-native-gesture-handler/jestSetup';
import { foldEvents } from '@bakery/domain/route/fold';
import { loadOfStops } from '@bakery/domain/goods/loads';
import { countStopsByStatus } from '@bakery/domain/route/states';
import { at, sampleRoute } from '../../../../testkit/route/sampleRoute.js';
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
import { http } from '../../../src/services/http';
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
const PDF = Uint8Array.from([37, 80, 68, 70]);
const event = (type, stopId, fields) => ({
  id: type,
  type,
  routeId: 'route-1',
  stopId,
  at: at('04:30'),
  ...fields,
});

/** The first shop is delivered, with its signature still uploading, and the second is closed. */
function routeOnTheRoad() {
  const route = foldEvents(sampleRoute(), [
    event('delivered', 'stop-1', { recipientName: 'Ada', signatureKey: 'signature' }),
    event('problem', 'stop-2', { problemType: 'closed' }),
  ]);
  Object.assign(route.stops[0].pod, { receivedAt: at('04:31'), pendingKeys: ['signature'] });
  const driver = { id: 'driver-1', displayName: 'Night Driver' };
  return { ...route, ...loadOfStops(route.stops), driver, driverId: driver.id };
}

const ROUTE = routeOnTheRoad();
const REPORT = {
  ...ROUTE.stops[1].problems[0],
  source: 'driver',
  routeId: ROUTE.id,
  routeDate: ROUTE.date,
  storeName: 'Shop 2',
  plate: 'VAN-1',
  driverName: 'Night Driver',
  stopStatus: 'exception',
  receivedAt: at('04:31'),
  utcOffsets: ROUTE.utcOffsets,
};
const listOf = (...items) => ({ items, total: items.length });
const REPLIES = {
  '/organization': {
    name: 'Night Oven',
    depotLat: 52,
    depotLng: 10,
    today: ROUTE.date,
    utcOffsets: ROUTE.utcOffsets,
  },
  '/routes': listOf(ROUTE),
  '/routes/overview': listOf({ ...ROUTE, counts: countStopsByStatus(ROUTE.stops) }),
  '/routes/route-1': ROUTE,
  '/positions/latest': listOf({ routeId: ROUTE.id, plate: 'VAN-1', lat: null, lng: null }),
  '/vehicles': listOf({ ...ROUTE.vehicle, active: true }),
  '/exceptions/problem': REPORT,
  '/stops/stop-1/receipt': PDF.buffer,
};

/** Opens a screen, and gives the changes that the app sends. */
function open(name, params) {
  const sent = [];
  http.defaults.adapter = async (config) => {
    const { method, url, data } = config;
    if (method !== 'get') sent.push([url, JSON.parse(data)]);
    const isFeed = url === '/exceptions' && config.params.status === 'open';
    return {
      status: 200,
      headers: {},
      config,
      data: isFeed ? listOf(REPORT) : (REPLIES[url] ?? listOf()),
    };
  };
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
  return sent;
}

const press = async (name, role = 'button') =>
  fireEventAsync.press(await screen.findByRole(role, { name }));

test('the dashboard leads from a report to the sheet that resolves it', async () => {
  const sent = open('Dashboard');
  expect(await screen.findByText('VAN-1 · No location')).toBeOnTheScreen();
  expect(screen.getByText('1 of 3 delivered · 1 with an exception')).toBeOnTheScreen();

  await press(/Closed store/);
  expect(await screen.findByText('Reported Tue 2 Mar, 04:30')).toBeOnTheScreen();
  await press('Resolve');
  await press('Try again', 'radio');
  await fireEventAsync.changeText(screen.getByLabelText('Note'), ' Open now ');
  await press('Mark as resolved');

  await waitFor(() => expect(screen.queryByLabelText('Note')).toBeNull());
  expect(sent).toEqual([['/exceptions/problem/resolve', { note: 'Open now', outcome: 'retry' }]]);
});

test('a receipt goes to the share sheet', async () => {
  open('RouteDetail', { routeId: ROUTE.id, stopId: 'stop-1' });
  expect(await screen.findByLabelText('Signature at Shop 1: Still uploading')).toBeOnTheScreen();
  await press('Receipt');

  const uri = 'file:///cache/receipt-2027-03-02-S1.pdf';
  await waitFor(() =>
    expect(shareAsync).toHaveBeenCalledWith(uri, { mimeType: 'application/pdf' }),
  );
  expect(File.mock.results.at(-1).value.write).toHaveBeenCalledWith(PDF);
});

test('a drop in the planner sends the unfinished stops in their new order', async () => {
  const sent = open('Planner', { date: ROUTE.date });
  await screen.findByText('3. Shop 3');
  await fireEventAsync(screen.UNSAFE_getByType(ReorderableList), 'reorder', { from: 3, to: 2 });

  expect(sent).toEqual([['/routes/route-1/stops', { orderIds: ['order-3', 'order-2'] }]]);
});

test('taking a stop off a van that has left asks first', async () => {
  const sent = open('Planner', { date: ROUTE.date });
  await press('Move Shop 3');
  const menu = screen.UNSAFE_getByType(Modal);
  await press('Take off the route');
  expect(await screen.findByText(/^VAN-1 has already left with these goods/)).toBeOnTheScreen();
  expect(sent).toEqual([]);
  // An iPhone drops a modal that replaces another, so the menu's own one asks.
  expect(screen.UNSAFE_getByType(Modal)).toBe(menu);

  await press('Take it off');
  await waitFor(() => expect(sent).toEqual([['/routes/route-1/stops', { orderIds: ['order-2'] }]]));
});
