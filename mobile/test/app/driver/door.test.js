import { SAMPLE_LINES, sampleRoute } from '../../../../testkit/route/sampleRoute.js';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { ScrollView, StyleSheet } from 'react-native';
import {
  choose,
  confirmDelivery,
  HOME_BAR,
  letTimePass,
  openDriverApp,
  openProof,
  press,
  sign,
  signAs,
  toSignature,
  type,
} from './driverApp';

test('a proof moves on to the next stop, and the last one to the summary', async () => {
  const { stop } = await openDriverApp({ route: sampleRoute([{ km: 10 }, { km: 20 }]) });
  await openProof('Shop 1');
  expect(screen.getByRole('button', { name: 'All intact, to signature' })).toBeOnTheScreen();
  await toSignature();
  await confirmDelivery();
  for (const gap of ["The recipient's name is required", 'A signature is required'])
    expect(screen.getByText(gap)).toBeOnTheScreen();
  await type("Recipient's name", '  Ana Berg ');
  await sign();
  await confirmDelivery();
  expect(stop(1).pod).toMatchObject({ recipientName: 'Ana Berg', lat: null });
  expect(screen.getByText('Delivered to Shop 1, 1 High Street')).toBeOnTheScreen();
  expect(screen.getByText('Pending upload')).toBeOnTheScreen();

  await press('Report problem');
  await choose('Closed store');
  await press('Send report');
  expect(screen.getByRole('heading', { name: 'Route complete' })).toBeOnTheScreen();
  for (const tally of ['Delivered: 1', 'Exception: 1', 'Failed: 0']) {
    expect(screen.getByLabelText(tally)).toBeOnTheScreen();
  }
  expect(screen.getAllByText('Pending upload').length).toBe(2);
});

test('typed amounts take a decimal comma, and never add up to more than the order', async () => {
  const { stop } = await openDriverApp();
  await openProof('Shop 1');
  await press(/Rye dough/);
  await type('Short', '1,25');
  await type('Damaged', '4');
  expect(screen.getByText(/add up to more than the 5 kg ordered/)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  await type('Damaged', '');
  expect(screen.getByText('Accepted: 3.75 kg')).toBeOnTheScreen();
  await press('Save');
  await signAs('Ana');
  await confirmDelivery();
  expect(stop(1).lines[2]).toMatchObject({ shortQty: '1.25', damagedQty: '0' });
});

test('two cakes scanned of three and one damaged leave none short, even across a restart', async () => {
  const { record, restart, stop } = await openDriverApp();
  await act(() =>
    record({ type: 'scanned', stopId: 'stop-1', matchedLineId: 'line-1-2', quantity: '2' }),
  );
  await openProof('Shop 1');
  await press('Damaged');
  expect(screen.getByLabelText('Short')).toHaveDisplayValue('0');
  await type('Damaged', '2');
  await restart();
  await press('Open stop');
  await press('Take proof');
  expect(screen.getByLabelText('Damaged')).toHaveDisplayValue('2');
  await type('Damaged', '1');
  await press('Save');
  await signAs('Ana');
  await confirmDelivery();
  expect(stop(1).lines[1]).toMatchObject({ shortQty: '0', damagedQty: '1' });
});

test('a shortage from the dock is never folded away at the door', async () => {
  const lines = Array.from({ length: 12 }, (_, at) => ({
    ...SAMPLE_LINES[0],
    productId: `product-${at}`,
    name: `Roll ${at + 1}`,
  }));
  await openDriverApp({ route: sampleRoute([{ km: 10, lines }]) });
  await press('Loading list');
  await press('6 more lines');
  await press(/Roll 12/);
  await type('Short', '40');
  await press('Save');
  await press('Start route');
  await press('Open stop');
  expect(screen.getByText('40 pieces short at loading')).toBeOnTheScreen();
});

test('nothing that scrolls holds the pad', async () => {
  await openDriverApp();
  await openProof('Shop 1');
  await toSignature();
  const holdsPad = (scroller) => scroller.findAllByProps({ testID: 'pad' }).length > 0;
  expect(screen.getByTestId('pad')).toBeOnTheScreen();
  expect(screen.UNSAFE_getAllByType(ScrollView).some(holdsPad)).toBe(false);
});

test('a half-made proof is there after a restart, and does not leak into the next stop', async () => {
  const { restart, stop } = await openDriverApp();
  await openProof('Shop 1');
  await press('Add photo');
  await signAs('Ana');
  await restart();
  await press('Open stop');
  await press('Take proof');
  await press('To signature');
  await confirmDelivery();
  expect(stop(1).pod).toMatchObject({ recipientName: 'Ana', photoKeys: [expect.any(String)] });

  await press('Arrived');
  await press('Take proof');
  await toSignature();
  expect(screen.getByLabelText("Recipient's name")).toHaveDisplayValue('');
  expect(screen.getByTestId('pad')).toHaveProp('value', null);
});

test('a proof in hand can be confirmed after another has arrived for its stop', async () => {
  const { deliver, stop } = await openDriverApp({ route: sampleRoute([{ km: 10 }, { km: 20 }]) });
  await openProof('Shop 1');
  await act(() => deliver('stop-1'));
  await letTimePass();
  await signAs('Ana');
  await press('Back');
  await press(/to signature$/i);
  await confirmDelivery();
  expect(stop(1).pods.map(({ recipientName }) => recipientName)).toEqual(['Ada', 'Ana']);
  expect(screen.getByText('Delivered to Shop 1, 1 High Street')).toBeOnTheScreen();
});

test('a long order folds, but never a line that differs from the order', async () => {
  const lines = Array.from({ length: 60 }, (_, at) => ({
    ...SAMPLE_LINES[0],
    productId: `product-${at}`,
    name: `Roll ${at + 1}`,
  }));
  const { record } = await openDriverApp({ route: sampleRoute([{ km: 10, lines }]) });
  await act(() =>
    record({ type: 'scanned', stopId: 'stop-1', matchedLineId: 'line-1-50', quantity: '100' }),
  );
  await openProof('Shop 1');
  expect(screen.getByText('120 pieces ordered · 20 pieces short')).toBeOnTheScreen();
  expect(screen.queryByText('Roll 60')).toBeNull();
  await press('53 more lines, all as ordered');
  expect(screen.getByText('Roll 60')).toBeOnTheScreen();
});

test('a stop that the office closed says so, and still takes a proof', async () => {
  const route = sampleRoute();
  Object.assign(route.stops[1], {
    status: 'failed',
    closure: { outcome: 'failed', note: 'Shop rang.' },
  });
  const { stop } = await openDriverApp({ route });
  await press(/Shop 2/);
  expect(screen.getByText('The office closed this stop as failed')).toBeOnTheScreen();
  await press('Take proof');
  await signAs('Ana');
  await confirmDelivery();
  expect(stop(2).status).toBe('delivered');
  expect(screen.getByText('Stop 1 of 3')).toBeOnTheScreen();
});

const TWO_ORDERS = [{ km: 10 }, { km: 20 }, { km: 10, id: 'store-1', name: 'Shop 1' }];

test('a visit warns of fragile goods above its first order, whichever order has them', async () => {
  const [rolls, cake] = SAMPLE_LINES;
  const orders = [rolls, cake].map((line) => ({ km: 10, id: 'store-1', lines: [line] }));
  await openDriverApp({ route: sampleRoute(orders) });
  await press(/Shop 1/);
  const texts = screen
    .getAllByText(/handle with care|^Order \d/)
    .map(({ props }) => props.children);
  expect(texts).toEqual([
    'Fragile: handle with care',
    'Order 1 of 2 · stop 1',
    'Order 2 of 2 · stop 2',
  ]);
});

test("a store's two orders take one signature, and each gets its own proof", async () => {
  const { stop } = await openDriverApp({ route: sampleRoute(TWO_ORDERS) });
  expect(screen.getAllByTestId('stop').length).toBe(2);
  await press(/Shop 1/);
  expect(screen.getByText('Order 2 of 2 · stop 3')).toBeOnTheScreen();
  await press('Take proof');
  await press('Damaged');
  expect(screen.getByText('Tap what is damaged')).toBeOnTheScreen();
  fireEvent.press(screen.getAllByRole('button', { name: /Cream cake/ })[1]);
  await letTimePass();
  await press('Save');
  await signAs('Ana');
  await confirmDelivery();
  expect([1, 3].map((seq) => stop(seq).lines[1].damagedQty)).toEqual(['0', '1']);
  expect(stop(3).pod.signatureKey).toBe(stop(1).pod.signatureKey);
  expect(screen.getByText('Stop 2 of 3')).toBeOnTheScreen();
});

test('a closed shop halts both of its orders, and the next stop opens', async () => {
  const { stop } = await openDriverApp({ route: sampleRoute(TWO_ORDERS) });
  await press('Report problem');
  await choose('Closed store');
  await press('Send report');
  expect([1, 2, 3].map((seq) => stop(seq).status)).toEqual(['exception', 'pending', 'exception']);
  expect(screen.getByText('Stop 2 of 3')).toBeOnTheScreen();
});

test('a proof long before the window asks "Right shop?" once, and goes through', async () => {
  const { stop } = await openDriverApp({ route: sampleRoute([{ km: 10, windowStart: '05:30' }]) });
  await openProof('Shop 1');
  await press(/to signature$/);
  expect(screen.getByText(/You are 1 h 30 min before its window/)).toBeOnTheScreen();
  await press('Yes, this shop');
  await press('Go on anyway');
  await press('Back');
  await press('To signature');
  await type("Recipient's name", 'Ana');
  await sign();
  await confirmDelivery();
  expect(stop(1).status).toBe('delivered');
});

test('at the door the tabs go, and the action bar clears the home bar in their place', async () => {
  const paddingBelow = (element) =>
    element
      ? (StyleSheet.flatten(element.props.style)?.paddingBottom ?? paddingBelow(element.parent))
      : 0;
  await openDriverApp();
  expect(paddingBelow(screen.getByRole('button', { name: 'Start route' }))).toBe(0);
  expect(screen.getByText('Uploads')).toBeVisible();
  await press(/Shop 1/);
  expect(paddingBelow(screen.getByRole('button', { name: 'Scan goods' }))).toBe(HOME_BAR);
  expect(screen.queryByText('Uploads')).toBeNull();
});
