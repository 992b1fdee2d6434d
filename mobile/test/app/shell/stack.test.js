import { createPacer, LULL_MS } from '../../../src/navigation/stack/pacer';
import { NO_SCENES, withRoutes, withScreensAhead } from '../../../src/navigation/stack/scenes';

const screen = (name, stopId = 'a') => ({ name, params: { stopId } });
const route = (name, stopId) => ({ key: `${name}-key`, ...screen(name, stopId) });
const idOf = ({ list }, name) => list.find((it) => it.routeKey === `${name}-key`).id;

describe("the browser's scenes", () => {
  const atStop = withScreensAhead(withRoutes(NO_SCENES, [route('Stop')]), [screen('Scan')]);
  const drawnAhead = atStop.list[1].id;

  test('a screen opens in the scene that was drawn for it, and for no other stop', () => {
    expect(idOf(withRoutes(atStop, [route('Stop'), route('Scan')]), 'Scan')).toBe(drawnAhead);
    const elsewhere = withRoutes(atStop, [route('Stop'), route('Scan', 'b')]);
    expect(idOf(elsewhere, 'Scan')).not.toBe(drawnAhead);
  });

  test("a closed scene is not opened again, not even by the browser's Forward", () => {
    const steps = [[route('Stop'), route('Scan')], [route('Stop')], [route('Stop'), route('Scan')]];
    const again = steps.reduce(withRoutes, atStop);
    expect(idOf(again, 'Scan')).not.toBe(drawnAhead);
    expect(idOf(again, 'Stop')).toBe(idOf(atStop, 'Stop'));
  });

  test('a night of stops leaves only the stack and what is ahead in the page', () => {
    let scenes = NO_SCENES;
    for (let stop = 0; stop < 30; stop += 1) {
      scenes = withRoutes(scenes, [{ ...screen('Stop', stop), key: `stop-${stop}` }]);
      scenes = withScreensAhead(scenes, [screen('Scan', stop), screen('Stop', stop + 1)]);
    }
    expect(scenes.list.map(({ name, params }) => [name, params.stopId])).toEqual([
      ['Stop', 29],
      ['Scan', 29],
      ['Stop', 30],
    ]);
  });
});

describe('the pacer', () => {
  beforeEach(() => jest.useFakeTimers());
  afterEach(() => jest.useRealTimers());

  function requestAt(distance) {
    const pacer = createPacer();
    const redraw = jest.fn();
    pacer.moveTo(distance);
    pacer.request(redraw);
    pacer.request(redraw);
    return { pacer, redraw };
  }

  test.each([
    ['shown', 0, 2, 2],
    ['a tap away', 1, 0, 1],
    ['further away', 2, 0, 0],
  ])('redraws a screen that is %s', (_, distance, atOnce, afterLull) => {
    const { redraw } = requestAt(distance);
    expect(redraw).toHaveBeenCalledTimes(atOnce);
    jest.advanceTimersByTime(LULL_MS);
    expect(redraw).toHaveBeenCalledTimes(afterLull);
  });

  test('catches up as soon as the screen shows', () => {
    const { pacer, redraw } = requestAt(2);
    pacer.moveTo(0);
    expect(redraw).toHaveBeenCalledTimes(1);
  });

  test('catches up after work that held it has failed', async () => {
    const { pacer } = requestAt(0);
    const redraw = jest.fn();
    const held = pacer.hold(async () => {
      pacer.request(redraw);
      expect(redraw).not.toHaveBeenCalled();
      throw new Error('Not saved');
    });
    await expect(held).rejects.toThrow('Not saved');
    expect(redraw).toHaveBeenCalledTimes(1);
  });
});
