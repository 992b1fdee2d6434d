// The door's screens when a save is slow or fails.
import { screen } from '@testing-library/react-native';
import { confirmDelivery, letTimePass, openDriverApp, openProof, press, signAs } from './driverApp';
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
