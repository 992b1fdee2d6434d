import assert from 'node:assert/strict';
import { it } from 'node:test';
import { watchForLabels } from '../goods/sightings.js';

function startFilming({ look } = watchForLabels()) {
  let now = 0;
  return function film(frames, codesOf, msPerFrame = 33) {
    return Array.from({ length: frames }, (_, frame) =>
      look(codesOf(frame), (now += msPerFrame)),
    ).flat();
  };
}

it('counts a label held in view for 90 frames once, and again after it left', () => {
  const film = startFilming();
  assert.deepEqual(
    film(90, () => ['A']),
    ['A'],
  );
  assert.deepEqual(
    film(35, () => []),
    [],
  );
  assert.deepEqual(
    film(90, () => ['A']),
    ['A'],
  );
});

it('counts three like boxes shown 0.7 s apart', () => {
  for (const msPerFrame of [35, 100, 175]) {
    const away = 700 / msPerFrame;
    const isShown = (frame) => frame % (away + 3) < 3;
    const codesOf = (frame) => (isShown(frame) ? ['A'] : []);
    assert.deepEqual(startFilming()(3 * (away + 3), codesOf, msPerFrame), ['A', 'A', 'A']);
  }
});

it('does not count again a label that lies there as the camera resumes, however slow its focus', () => {
  const watcher = watchForLabels();
  const film = startFilming(watcher);
  watcher.resume(['A', 'B']);
  assert.deepEqual(
    film(90, (frame) => (frame < 40 ? [] : ['A', 'C'])),
    ['C'],
  );
  assert.deepEqual(
    film(1, () => ['B']),
    ['B'],
  );
});

it('counts a label once though most frames are too blurred to read', () => {
  assert.deepEqual(
    startFilming()(300, (frame) => (frame % 20 ? [] : ['A'])),
    ['A'],
  );
});

it('counts two labels in view once each, together or by turns', () => {
  assert.deepEqual(
    startFilming()(90, () => ['A', 'B', 'A']),
    ['A', 'B'],
  );
  assert.deepEqual(
    startFilming()(90, (frame) => [frame % 2 ? 'B' : 'A']),
    ['A', 'B'],
  );
});

it('counts a different label on the very next frame', () => {
  assert.deepEqual(
    startFilming()(3, (frame) => [`code ${frame}`]),
    ['code 0', 'code 1', 'code 2'],
  );
});

it('does not take a frozen phone or a changed clock for a label that left', () => {
  const film = startFilming();
  assert.deepEqual(
    film(5, () => ['A'], 10_000),
    ['A'],
  );
  assert.deepEqual(
    film(1, () => [], -3_600_000),
    [],
  );
  assert.deepEqual(
    film(1, () => ['A'], 3_600_000),
    [],
  );
});

it('ignores a reading with no data', () => {
  assert.deepEqual(
    startFilming()(3, () => [undefined, null, '']),
    [],
  );
});
