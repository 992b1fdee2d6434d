import AsyncStorage from '@react-native-async-storage/async-storage';
import NetInfo from '@react-native-community/netinfo';
import { File, Paths } from 'expo-file-system';
import { driverOnPhone, SIGNATURE } from '../../../../testkit/phone/driverOnPhone';
import { useSession } from '../../../src/context/session';
import { NOT_SAVED } from '../../../src/queue';
import { onReconnect } from '../../../src/services/device';
import { imageFiles } from '../../../src/services/imageFiles';

// As on a phone, React Native's FormData is in place before axios loads.
jest.mock('axios', () => {
  global.FormData = require('react-native/Libraries/Network/FormData').default;
  return jest.requireActual('axios');
});

function photoInCache(content) {
  const file = new File(Paths.cache, `${content}.jpg`);
  file.write(content);
  return file.uri;
}

test('a photo leaves the cache folder, and storage holds neither its bytes nor its path', async () => {
  const { queue, deliver } = await driverOnPhone();
  const uri = photoInCache('loaves');
  const key = await queue.keepImage(uri);
  await deliver('stop-1', [key]);

  const { uri: kept } = await imageFiles.view(key);
  expect(kept.startsWith(Paths.document.uri)).toBe(true);
  expect([new File(uri).exists, await new File(kept).text()]).toEqual([false, 'loaves']);
  const rows = JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));
  expect(rows).toContain(key);
  expect(rows).not.toMatch(/file:|base64|loaves/);
});

test('a signature is written as the bytes of its data URI, and can be discarded', async () => {
  const { queue } = await driverOnPhone();
  const key = await queue.keepImage(SIGNATURE);
  const { uri } = await imageFiles.view(key);
  expect([...(await new File(uri).bytes())].slice(0, 4)).toEqual([0x89, 0x50, 0x4e, 0x47]);
  await queue.discardImage(key);
  expect(await imageFiles.open(key)).toBeNull();
});

test('a photo that the system has already purged is not shown as saved', async () => {
  const { queue } = await driverOnPhone();
  await expect(queue.keepImage(new File(Paths.cache, 'gone.jpg').uri)).rejects.toThrow(NOT_SAVED);
});

test('an image goes up as a file part, with no time limit on the whole transfer', async () => {
  const { server, queue, deliver } = await driverOnPhone();
  const [{ signatureKey }] = await deliver('stop-1');
  await queue.sendNow();
  const upload = server.calls.find(({ url }) => url === '/media');
  expect(upload.timeout).toBe(0);
  expect(upload.data.getParts()).toMatchObject([
    { fieldName: 'id', string: signatureKey },
    { fieldName: 'file', uri: (await imageFiles.view(signatureKey)).uri },
  ]);
  expect(upload.headers.getContentType()).toBe('multipart/form-data');
});

test('each action has a key of its own, and a failed write is reported', async () => {
  const { queue, record } = await driverOnPhone();
  AsyncStorage.multiSet.mockClear();
  const [{ id }] = await record({ type: 'arrived', stopId: 'stop-1' });
  expect(AsyncStorage.multiSet.mock.calls).toEqual([
    [[[expect.stringContaining(id), expect.any(String)]]],
  ]);

  AsyncStorage.multiSet.mockRejectedValueOnce(new Error('database or disk is full'));
  await expect(record({ type: 'arrived', stopId: 'stop-2' })).rejects.toThrow(NOT_SAVED);
  expect(queue.store.getState().stopsById.get('stop-2').status).toBe('pending');
});

test('a row that Android could never read back is refused', async () => {
  const { queue } = await driverOnPhone();
  await expect(queue.saveAnswers('proof', { name: '李'.repeat(700_000) })).rejects.toThrow(
    NOT_SAVED,
  );
});

test("a queue never sends under another driver's session", async () => {
  const { server, queue, deliver } = await driverOnPhone();
  await deliver('stop-1');
  useSession.setState({ user: { id: 'someone-else', role: 'driver' } });
  server.calls.length = 0;
  await queue.syncNow();
  expect(server.calls).toEqual([]);
});

test('NetInfo probes our own server, and only a new network is a reason to retry', () => {
  const listener = jest.fn();
  onReconnect(listener, 'https://bakery.example');
  expect(NetInfo.configure.mock.lastCall[0].reachabilityUrl).toBe('https://bakery.example/health');
  const [report] = NetInfo.addEventListener.mock.lastCall;
  const callsAfter = (type, isInternetReachable) => {
    report({ type, isConnected: type !== 'none', isInternetReachable });
    return listener.mock.calls.length;
  };
  expect([
    callsAfter('wifi', null),
    callsAfter('wifi', true),
    callsAfter('cellular', true),
    callsAfter('none', false),
    callsAfter('cellular', null),
  ]).toEqual([0, 0, 1, 1, 2]);
});
