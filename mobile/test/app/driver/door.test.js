import { SAMPLE_LINES, sampleRoute } from '../../../../testkit/route/sampleRoute.js';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { ScrollView, StyleSheet } from 'react-native';
import {
  choose,
  HOME_BAR,
  letTimePass,
  openDriverApp,
  openProof,
  press,
  sign,
  type,
} from './driverApp';
import { shrinkPhoto } from '../../../src/services/photoFiles';

async function signAs(name) {
  await choose('Intact');
  await type("Recipient's name", name);
  await sign();
}

async function confirmUnchecked() {
  await press('Confirm delivery');
  await press('Confirm anyway');
}

test('a proof moves on to the next stop, and the last one to the summary', async () => {
  const { stop } = await openDriverApp({ route: sampleRoute([{ km: 10 }, { km: 20 }]) });
  await openProof('Shop 1');
  await press('Confirm delivery');
  expect(screen.getByText('Still needed: condition, name, signature')).toBeOnTheScreen();
  await signAs('  Ana Berg ');
  await confirmUnchecked();
  expect(stop(1).pod).toMatchObject({ recipientName: 'Ana Berg', lat: null });
  expect(screen.getByText('Delivered to Shop 1')).toBeOnTheScreen();
  expect(screen.getByText('Pending upload')).toBeOnTheScreen();

  await press('Report problem');
  await choose('Closed store');
  await press('Send report');
  await press('Summary');
  expect(screen.getByRole('heading', { name: 'Route complete' })).toBeOnTheScreen();
  for (const tally of ['Delivered: 1', 'Exception: 1', 'Failed: 0']) {
    expect(screen.getByLabelText(tally)).toBeOnTheScreen();
  }
  expect(screen.getAllByText('Pending upload')).toHaveLength(2);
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
  await confirmUnchecked();
  expect(stop(1).lines[2]).toMatchObject({ shortQty: '1.25', damagedQty: '0' });
});

test('two cakes scanned of three and one damaged leave none short, even across a restart', async () => {
  const { record, restart, stop } = await openDriverApp();
  await act(() =>
    record({ type: 'scanned', stopId: 'stop-1', matchedLineId: 'line-1-2', quantity: '2' }),
  );
  await openProof('Shop 1');
  await choose('Damaged');
  expect(screen.getByLabelText('Short')).toHaveDisplayValue('0');
  await type('Damaged', '2');
  await restart();
  await press('Open stop');
  await press('Take proof');
  expect(screen.getByLabelText('Damaged')).toHaveDisplayValue('2');
  await type('Damaged', '1');
  await press('Save');
  await type("Recipient's name", 'Ana');
  await sign();
  await confirmUnchecked();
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

test('the page is held while the recipient draws', async () => {
  await openDriverApp();
  await openProof('Shop 1');
  const isHeld = () =>
    screen.UNSAFE_getAllByType(ScrollView).some(({ props }) => props.scrollEnabled === false);
  fireEvent(screen.getByTestId('pad'), 'drawingChange', true);
  expect(isHeld()).toBe(true);
  fireEvent(screen.getByTestId('pad'), 'drawingChange', false);
  expect(isHeld()).toBe(false);
});

test('a half-made proof is there after a restart, and does not leak into the next stop', async () => {
  const { restart, stop } = await openDriverApp();
  await openProof('Shop 1');
  await signAs('Ana');
  await press('Add photo');
  await restart();
  await press('Open stop');
  await press('Take proof');
  await confirmUnchecked();
  expect(stop(1).pod).toMatchObject({ recipientName: 'Ana', photoKeys: [expect.any(String)] });

  await press('Arrived');
  await press('Take proof');
  expect(screen.getByLabelText("Recipient's name")).toHaveDisplayValue('');
  expect(screen.getByTestId('pad')).toHaveProp('value', null);
});

test('a failed save stays on the proof, and unchecked lines are not asked about again', async () => {
  const { queue, stop } = await openDriverApp();
  await openProof('Shop 1');
  await signAs('Ana');
  jest.spyOn(queue, 'record').mockRejectedValueOnce(new Error('Not saved: the phone is full.'));
  await confirmUnchecked();
  expect(screen.getByText('Not saved: the phone is full.')).toBeOnTheScreen();
  expect(stop(1).pod).toBeNull();
  await press('Confirm delivery');
  expect(stop(1).pods).toHaveLength(1);
});

test('Confirm waits for a photo that is still being stored', async () => {
  const { stop } = await openDriverApp();
  await openProof('Shop 1');
  await signAs('Ana');
  let finish;
  shrinkPhoto.mockImplementationOnce(
    (uri) => new Promise((resolve) => (finish = () => resolve(uri))),
  );
  await press('Add photo');
  expect(screen.getByRole('button', { name: 'Confirm delivery' })).toBeDisabled();
  finish();
  await letTimePass();
  await confirmUnchecked();
  expect(stop(1).pod.photoKeys).toHaveLength(1);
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
  await confirmUnchecked();
  expect(stop(2).status).toBe('delivered');
  expect(screen.getByText('Stop 1 of 3')).toBeOnTheScreen();
});

test('a second order for the same store is pointed out at its door', async () => {
  await openDriverApp({ route: sampleRoute([{ km: 10 }, { km: 20 }, { km: 10, id: 'store-1' }]) });
  await press(/Shop 1/);
  expect(screen.getByText('More goods for this store: stop 3')).toBeOnTheScreen();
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
