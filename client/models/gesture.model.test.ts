import { beforeEach, describe, expect, it, vi } from 'vitest';
import { GestureReader } from './gesture.model';

const SURFACE_WIDTH = 400;
let heard, reader;

beforeEach(() => {
  heard = { drag: vi.fn(), pinch: vi.fn(), swipe: vi.fn(), doubleTap: vi.fn(), release: vi.fn() };
  reader = new GestureReader(heard, () => SURFACE_WIDTH);
});

function stroke({ from = 0, x = 0, y = 0, ms = 20, endingAt = 1000 }) {
  const end = { x: from + x, y, time: endingAt };
  reader.press(1, { x: from, y: 0, time: endingAt - ms });
  reader.move(1, end);
  reader.lift(1, end);
}

describe('GestureReader', () => {
  it.each([
    [{ x: -81 }, [[1]]],
    [{ x: 81 }, [[-1]]],
    [{ x: -80 }, []],
    [{ x: -200, y: -149 }, [[1]]],
    [{ x: -200, y: -150 }, []],
    [{ x: -200, ms: 500 }, [[1]]],
    [{ x: -200, ms: 501 }, []],
    [{ x: -201, ms: 5000 }, [[1]]],
    [{ x: 201, y: 300, ms: 5000 }, []],
  ])('reads the stroke %o as the swipes %j', (path, swipes) => {
    stroke(path);
    expect(heard.swipe.mock.calls).toEqual(swipes);
  });

  it.each([
    [{ endingAt: 1049 }, 0],
    [{ endingAt: 1050 }, 1],
    [{ endingAt: 1400 }, 1],
    [{ endingAt: 1401 }, 0],
    [{ endingAt: 1300, ms: 199 }, 1],
    [{ endingAt: 1300, ms: 200 }, 0],
    [{ endingAt: 1300, x: 19 }, 1],
    [{ endingAt: 1300, x: 20 }, 0],
    [{ endingAt: 1300, from: 150 }, 0],
  ])('reads a tap at 1000 ms and then %o as %i double taps', (second, count) => {
    stroke({});
    stroke(second);
    expect(heard.doubleTap).toHaveBeenCalledTimes(count);
  });

  it('reads three taps as one double tap', () => {
    for (const endingAt of [1000, 1200, 1400]) stroke({ endingAt });
    expect(heard.doubleTap).toHaveBeenCalledOnce();
  });

  it('reads a pinch, which goes on as a drag and never ends as a swipe', () => {
    reader.press(1, { x: 100, y: 50, time: 0 });
    reader.press(2, { x: 200, y: 50, time: 10 });
    reader.move(2, { x: 300, y: 50, time: 20 });
    expect(heard.pinch.mock.calls).toEqual([[{ factor: 2, focus: { x: 150, y: 50 }, by: { x: 50, y: 0 } }]]);
    reader.lift(2, { x: 300, y: 50, time: 30 });
    reader.move(1, { x: 0, y: 50, time: 40 });
    reader.lift(1, { x: 0, y: 50, time: 50 });
    expect(heard.drag.mock.calls).toEqual([[{ x: -100, y: 0 }]]);
    expect(heard.swipe).not.toHaveBeenCalled();
    expect(heard.release).toHaveBeenCalledOnce();
  });

  it('gives the speed of a flick, and none for a finger that stopped first', () => {
    stroke({ x: 60, ms: 30 });
    stroke({ x: 60, ms: 300, endingAt: 2000 });
    expect(heard.release.mock.calls).toEqual([[{ x: 2, y: 0 }], [{ x: 0, y: 0 }]]);
  });

  it('ignores a hovering mouse and a touch that the browser took over', () => {
    reader.press(1, { x: 0, y: 0, time: 0 });
    reader.cancel(1);
    reader.move(1, { x: 200, y: 0, time: 10 });
    reader.lift(1, { x: 200, y: 0, time: 20 });
    expect([heard.drag, heard.swipe, heard.release].map(({ mock }) => mock.calls.length)).toEqual([0, 0, 1]);
  });
});
