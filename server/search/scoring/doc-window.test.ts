import { expect, test } from 'vitest';
import { createDocWindow, MAX_WINDOW_SIZE } from './doc-window';

test('a document does not inherit the entry of an earlier document in its slot', () => {
  const window = createDocWindow();
  const entryLimit = 10;
  window.open(MAX_WINDOW_SIZE, entryLimit);
  window.setEntry(7, entryLimit - 1);
  window.open(2 * MAX_WINDOW_SIZE, entryLimit);
  expect(window.getEntry(MAX_WINDOW_SIZE + 7)).toBeLessThan(0);
});

test('windows stay independent after their entry limits add up to more than 32 bits', () => {
  const window = createDocWindow();
  const entryLimit = 2 ** 28;
  for (let windowIndex = 0; windowIndex < 20; windowIndex++) {
    window.open(MAX_WINDOW_SIZE, entryLimit);
    expect(window.getEntry(7)).toBeLessThan(0);
    window.setEntry(7, entryLimit - 1);
    expect(window.getEntry(7)).toBe(entryLimit - 1);
  }
});
