import assert from 'node:assert/strict';
import { randomBytes, randomUUID } from 'node:crypto';
import { rename, rm, writeFile } from 'node:fs/promises';
import { test } from 'node:test';
import { crc32 } from 'node:zlib';
import sharp from 'sharp';
import { LIMITS } from '#domain/limits';
import { perform, proof } from '../../../testkit/events.js';
import { image } from '../../../testkit/images.js';
import { fetchAs, refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

test('an image is stored under its id: the same bytes again succeed, others get 409', async () => {
  const { office, driver } = await server.bakery();
  const [key, bytes] = [randomUUID(), await image()];
  assert.deepEqual(await driver.upload(key, bytes), { key });
  assert.deepEqual(await driver.upload(key, bytes), { key });
  await refused(409, driver.upload(key, await image()));
  assert.deepEqual(await office.get(`/media/${key}`), bytes);

  const chosen = await driver.upload('', bytes);
  assert.deepEqual(await office.get(`/media/${chosen.key}`), bytes);
  await refused(400, driver.upload('../photo', bytes), /UUID/);
});

test('of different images sent at once under one id, the one that succeeds is kept', async () => {
  const { office, driver } = await server.bakery();
  const key = randomUUID();
  const rivals = await Promise.all([image(), image(), image('png')]);
  const outcomes = await Promise.allSettled(rivals.map((bytes) => driver.upload(key, bytes)));
  const winners = rivals.filter((_, index) => outcomes[index].status === 'fulfilled');
  assert.deepEqual(winners, [await office.get(`/media/${key}`)]);
});

test('only the office and the driver who took it can see an image', async () => {
  const { office, drivers } = await server.bakery();
  const stranger = await server.bakery();
  const [key, bytes] = [randomUUID(), await image('png')];
  await drivers[0].upload(key, bytes);
  for (const viewer of [office, drivers[0]]) {
    const { headers } = await fetchAs(viewer, `/media/${key}`);
    assert.equal(headers.get('content-type'), 'image/png');
    assert.match(headers.get('cache-control'), /^private/);
  }
  for (const other of [drivers[1], stranger.office]) await refused(404, other.get(`/media/${key}`));
  assert.equal((await fetch(`${server.url}/media/${key}`)).status, 401);

  await stranger.driver.upload(key, await image());
  assert.deepEqual(await office.get(`/media/${key}`), bytes);
});

test('a thumbnail is small and upright', async () => {
  const { office, driver } = await server.bakery();
  const sideways = sharp(await image('jpeg', 1600, 1200)).withMetadata({ orientation: 6 });
  const { key } = await driver.upload(randomUUID(), await sideways.toBuffer());
  const { width, height } = await sharp(await office.get(`/media/${key}?size=thumb`)).metadata();
  assert.deepEqual([width, height], [240, 320]);
});

test('anything but a whole JPEG or PNG is refused and not stored', async () => {
  const { office, driver } = await server.bakery();
  const [jpeg, png] = [await image('jpeg', 1600, 1200), await image('png', 800, 600)];
  const key = randomUUID();
  const svg = '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>';
  for (const bytes of [svg, await image('webp'), await image('gif'), ''])
    await refused(400, driver.upload(key, bytes), /JPEG or PNG/);
  for (const whole of [jpeg, png]) {
    for (const length of [12, whole.length / 2, whole.length * 0.99])
      await refused(400, driver.upload(key, whole.subarray(0, length)), /damaged or incomplete/);
  }
  await refused(400, driver.post('/media', { id: key }), /multipart/);
  await refused(404, office.get(`/media/${key}`));
});

test('an image may have 10 MB and 50 megapixels, and no more', async () => {
  const { driver } = await server.bakery();
  const small = await image();
  const padded = (size) => Buffer.concat([small, randomBytes(size - small.length)]);
  await driver.upload(randomUUID(), padded(LIMITS.imageBytes));
  await refused(413, driver.upload(randomUUID(), padded(LIMITS.imageBytes + 1)), /10 MB/);

  const create = { width: 10_000, height: 5000, channels: 3, background: 'tan' };
  await driver.upload(randomUUID(), await sharp({ create }).jpeg().toBuffer());
  // The header alone decides, so a larger one is never decoded.
  const huge = await image('png');
  huge.writeUInt32BE(10_000, 16);
  huge.writeUInt32BE(5001, 20);
  huge.writeUInt32BE(crc32(huge.subarray(12, 29)), 29);
  await refused(413, driver.upload(randomUUID(), huge), /50 megapixels/);
});

test('a proof is uploaded once all its images are stored, before or after it', async () => {
  const { driver, route, stops, reread } = await server.onTheRoad();
  const [signatureKey, ...photoKeys] = [randomUUID(), randomUUID(), randomUUID()];
  const states = async () =>
    (await reread(route)).stops
      .slice(0, 2)
      .map(({ pod }) => [pod.uploaded, pod.pendingKeys, pod.missingKeys]);
  await driver.upload(signatureKey, await image('png'));
  await perform(
    driver,
    proof(stops[0], { signatureKey, photoKeys }),
    proof(stops[1], { signatureKey }),
  );
  assert.deepEqual(await states(), [
    [false, photoKeys, []],
    [true, [], []],
  ]);

  await driver.upload(photoKeys[0], await image());
  for (const key of photoKeys)
    assert.deepEqual(await driver.post(`/media/${key}/missing`), { key });
  assert.deepEqual((await states())[0], [false, [], [photoKeys[1]]]);

  await driver.upload(photoKeys[1], await image());
  assert.deepEqual((await states())[0], [true, [], []]);
});

test('an image that cannot be written is a server error, and can be sent again', async () => {
  const { office, driver } = await server.bakery();
  const { mediaDir } = server.context.settings;
  const [key, bytes] = [randomUUID(), await image()];
  await rename(mediaDir, `${mediaDir}-away`);
  await writeFile(mediaDir, '');
  await refused(500, driver.upload(key, bytes));
  await rm(mediaDir);
  await rename(`${mediaDir}-away`, mediaDir);
  await refused(404, office.get(`/media/${key}`));
  await driver.upload(key, bytes);
  assert.deepEqual(await office.get(`/media/${key}`), bytes);
});
