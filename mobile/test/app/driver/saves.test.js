// The door's screens when a save is slow or fails.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import {
  choose,
  confirmDelivery,
  letTimePass,
  openDriverApp,
  openProof,
  press,
  signAs,
} from './driverApp';
import { shrinkPhoto } from '../../../src/services/photoFiles';

test('Continue opens no proof over a screen that was opened while the scans were saved', async () => {
  const { queue } = await openDriverApp();
  await press(/Shop 1/);
  await press('Scan goods');
  const { record } = queue;
  let finishSaving;
  const saving = new Promise((resolve) => (finishSaving = resolve));
  queue.record = (actions) => saving.then(() => record(actions));
  for (const name of ['Tick the rest', 'Counted by hand', 'Continue to proof', 'Report problem'])
    await press(name);
  finishSaving();
  await letTimePass();
  expect(screen.getByRole('button', { name: 'Send report' })).toBeOnTheScreen();
});

test('an arrival that cannot be saved leads back from the scanner to its message', async () => {
  const { queue, stop } = await openDriverApp();
  await press('Start route');
  await press('Open stop');
  jest.spyOn(queue, 'record').mockRejectedValueOnce(new Error('Not saved: the phone is full.'));
  await press('Scan goods');
  expect(screen.getByText('Not saved: the phone is full.')).toBeOnTheScreen();
  expect(screen.queryByText('Continue to proof')).toBeNull();
  expect(stop(1).status).toBe('pending');
});

test('a failed save stays on the proof, and unchecked lines are not asked about again', async () => {
  const { queue, stop } = await openDriverApp();
  await openProof('Shop 1');
  await signAs('Ana');
  jest.spyOn(queue, 'record').mockRejectedValueOnce(new Error('Not saved: the phone is full.'));
  await confirmDelivery();
  expect(screen.getByText('Not saved: the phone is full.')).toBeOnTheScreen();
  expect(stop(1).pod).toBeNull();
  await press('Back');
  await press('To signature');
  await confirmDelivery();
  expect(stop(1).pods).toHaveLength(1);
});

test('a sent proof or report leaves no stored answers, even if nothing is saved after it', async () => {
  const { queue, session, stop } = await openDriverApp();
  const dieBeforeClearing = () =>
    jest.spyOn(queue, 'saveAnswers').mockRejectedValueOnce(new Error('Killed'));
  const stored = async (form) =>
    JSON.parse(await AsyncStorage.getItem(`queue/1/${session.user.id}/draft/${form}`)).value;

  await openProof('Shop 1');
  await signAs('Ana');
  expect(await stored('proof:stop-1')).toMatchObject({ recipientName: 'Ana' });
  dieBeforeClearing();
  await confirmDelivery();
  expect([stop(1).pods.length, await stored('proof:stop-1')]).toEqual([1, null]);

  await press('Report problem');
  await choose('Closed store');
  dieBeforeClearing();
  await press('Send report');
  expect([stop(2).status, await stored('problem:stop-2')]).toEqual(['exception', null]);
});

test('the signature waits for a photo that is still being stored', async () => {
  const { stop } = await openDriverApp();
  await openProof('Shop 1');
  let finish;
  shrinkPhoto.mockImplementationOnce(
    (uri) => new Promise((resolve) => (finish = () => resolve(uri))),
  );
  await press('Add photo');
  expect(screen.getByRole('button', { name: /to signature$/ })).toBeDisabled();
  finish();
  await letTimePass();
  await signAs('Ana');
  await confirmDelivery();
  expect(stop(1).pod.photoKeys).toHaveLength(1);
});
