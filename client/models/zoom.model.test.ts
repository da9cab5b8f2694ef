import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { BUTTON_STEP, panBy, UNZOOMED, wheelFactor, zoomBy } from './zoom.model';

const picture = { width: 600, height: 400 };
const centre = { x: 0, y: 0 };
const between = (min, max) => fc.double({ min, max, noNaN: true });
const pointWithin = (x, y) => fc.record({ x: between(-x, x), y: between(-y, y) });
const anyZoom = fc
  .array(fc.tuple(between(0.2, 5), pointWithin(2000, 2000), pointWithin(2000, 2000)))
  .map((moves) =>
    moves.reduce((zoom, [factor, focus, by]) => panBy(zoomBy(zoom, factor, focus, picture), by, picture), UNZOOMED),
  );

describe('zoom', () => {
  it('stays within 1× to 4×, with the picture over its own place', () => {
    const holds = fc.property(anyZoom, ({ scale, x, y }) => {
      expect(scale).toBeGreaterThanOrEqual(1);
      expect(scale).toBeLessThanOrEqual(4);
      expect(300 * scale - Math.abs(x)).toBeGreaterThan(299.99);
      expect(200 * scale - Math.abs(y)).toBeGreaterThan(199.99);
    });
    fc.assert(holds, { seed: 1 });
  });

  it('keeps the spot under the pointer in place while magnifying', () => {
    const holds = fc.property(anyZoom, between(1.01, 5), pointWithin(300, 200), (before, factor, focus) => {
      const after = zoomBy(before, factor, focus, picture);
      for (const axis of ['x', 'y'])
        expect((focus[axis] - after[axis]) / after.scale).toBeCloseTo((focus[axis] - before[axis]) / before.scale);
    });
    fc.assert(holds, { seed: 1 });
  });

  it.each([1, 2, 3, 4, 5, 6, 7])('is exactly 1× after %i steps in and out', (steps) => {
    const factors = [...Array(steps).fill(BUTTON_STEP), ...Array(steps).fill(1 / BUTTON_STEP)];
    expect(factors.reduce((zoom, factor) => zoomBy(zoom, factor, centre, picture), UNZOOMED)).toBe(UNZOOMED);
  });

  describe('of a very tall image', () => {
    const tallImage = { width: 400, height: 4000, overflowY: 3500 };

    it('pans vertically at 1×, as far as the bottom edge', () => {
      expect(panBy(UNZOOMED, { x: 50, y: -9000 }, tallImage)).toEqual({ scale: 1, x: 0, y: -3500 });
    });

    it('keeps its vertical position after zooming in and out', () => {
      const panned = panBy(UNZOOMED, { x: 0, y: -1000 }, tallImage);
      const focus = { x: 0, y: -1750 };
      expect(zoomBy(zoomBy(panned, 2, focus, tallImage), 1 / 4, focus, tallImage)).toEqual(panned);
    });
  });

  it.each([
    ['a notch up', -100, 0, 1.1],
    ['a notch down', 120, 0, 1 / 1.1],
    ['a notch in lines', -3, 1, 1.1],
    ['a touchpad’s nudge', -10, 0, 1.1 ** 0.25],
    ['sideways scrolling', 0, 0, 1],
  ])('reads %s', (_, deltaY, deltaMode, factor) => {
    expect(wheelFactor({ deltaY, deltaMode })).toBeCloseTo(factor, 6);
  });
});
