import { routeStartAt, utcOffsetsAround, windowOn } from '@bakery/domain/time/calendar';
import { MINUTE } from '@bakery/domain/time/clock';
import { at, sampleRoute } from '../../../../testkit/route/sampleRoute.js';
import { act, screen, within } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { choose, letTimePass, openDriverApp, press } from './driverApp';

const nextStop = () => within(screen.getByTestId('next-stop'));
const row = (index) => within(screen.getAllByTestId('stop')[index]);

/** One stop, ten minutes from the depot, in another place or on another night. */
function routeOn({ date, zone, startTime, ...window }) {
  const route = sampleRoute([{ km: 10, ...window }]);
  return {
    ...route,
    date,
    startTime,
    startAt: routeStartAt(date, startTime, zone),
    utcOffsets: utcOffsetsAround(date, zone),
    stops: [{ ...route.stops[0], ...windowOn(date, window, zone) }],
  };
}

test.each([
  ['opens in 12 min', 'ETA 04:12', { windowStart: '04:12' }],
  ['closes in 19 min', 'ETA 04:10', { windowEnd: '04:19' }],
  ['15 min late', 'ETA 04:10', { windowStart: '03:00', windowEnd: '03:55' }],
])('the next stop says "%s"', async (countdown, eta, window) => {
  await openDriverApp({ route: sampleRoute([{ km: 10, ...window }]) });
  expect(nextStop().getByText(countdown)).toBeOnTheScreen();
  expect(nextStop().getByText(eta)).toBeOnTheScreen();
});

test.each([
  [
    'a far zone',
    '2027-03-02',
    'Pacific/Auckland',
    '04:00',
    '04:30',
    '06:00',
    'opens in 30 min',
    '04:30',
  ],
  [
    'a window across midnight',
    '2027-03-02',
    'Europe/Berlin',
    '23:30',
    '23:00',
    '02:00',
    'closes in 2 h 30 min',
    '23:40',
  ],
  [
    'the night clocks go forward',
    '2027-03-28',
    'Europe/Berlin',
    '01:55',
    '01:00',
    '04:00',
    'closes in 1 h 5 min',
    '03:05',
  ],
  [
    'the night clocks go back',
    '2027-10-31',
    'Europe/Berlin',
    '01:30',
    '04:00',
    '06:00',
    'opens in 3 h 30 min',
    '04:00',
  ],
])(
  "times are the bakery's: %s",
  async (_, date, zone, startTime, windowStart, windowEnd, countdown, eta) => {
    const route = routeOn({ date, zone, startTime, windowStart, windowEnd });
    await openDriverApp({ route, now: route.startAt });
    expect(nextStop().getByText(countdown)).toBeOnTheScreen();
    expect(nextStop().getByText(`ETA ${eta}`)).toBeOnTheScreen();
    expect(screen.queryByText('No deliveries assigned for today')).toBeNull();
  },
);

test('the countdown runs, and traffic makes later stops stand out', async () => {
  const shops = [{ km: 10 }, { km: 20, windowEnd: '04:50' }, { km: 30, windowEnd: '04:55' }];
  await openDriverApp({ route: sampleRoute(shops) });
  await press('Start route');
  await letTimePass(2 * MINUTE);
  expect(nextStop().getByText('closes in 1 h 58 min')).toBeOnTheScreen();
  expect(screen.queryByText(/Tight window|late/)).toBeNull();

  await press('Report problem');
  await choose('Traffic');
  await press('+20 min');
  expect(nextStop().getByText('ETA 04:30')).toBeOnTheScreen();
  expect(row(1).getByText('Tight window')).toBeOnTheScreen();
  expect(row(2).getByText('5 min late')).toBeOnTheScreen();
  expect(screen.getByText('1 stop running late, 1 tight window')).toBeOnTheScreen();
});

test("the day before, tomorrow's route is dated and today is said to be free", async () => {
  await openDriverApp({ now: '2027-03-01T14:00:00Z' });
  expect(screen.getByRole('heading', { name: 'Tomorrow' })).toBeOnTheScreen();
  expect(screen.getByText('Tue 2 Mar · VAN-1 · from 04:00')).toBeOnTheScreen();
  expect(screen.getByText('No deliveries assigned for today')).toBeOnTheScreen();
});

test('late in the night earlier deliveries fold away, but not a stop with an exception', async () => {
  const route = sampleRoute(Array.from({ length: 8 }, (_, km) => ({ km })));
  const { deliver, record } = await openDriverApp({ route, now: at('05:00') });
  await act(() => record({ type: 'problem', stopId: 'stop-1', problemType: 'closed' }));
  for (const seq of [2, 3, 4, 5, 6]) await act(() => deliver(`stop-${seq}`));
  await letTimePass();
  const names = () =>
    screen.getAllByTestId('stop').map((stop) => within(stop).getByText(/^Shop/).props.children);
  expect(names()).toEqual(['Shop 1', 'Shop 6', 'Shop 7', 'Shop 8']);
  await press('Show 4 earlier deliveries');
  expect(row(1).getByText('Shop 2')).toBeOnTheScreen();
});

test('Call dials the store, and says the number when the device cannot', async () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockRejectedValue(new Error('No dialer'));
  await openDriverApp({ route: sampleRoute([{ km: 10, phone: '+44 (0)20 7946-0000' }]) });
  await press(/Shop 1/);
  await press('Call');
  expect(openURL).toHaveBeenCalledWith('tel:+442079460000');
  expect(screen.getByText(/The number is \+44 \(0\)20 7946-0000/)).toBeOnTheScreen();
});
