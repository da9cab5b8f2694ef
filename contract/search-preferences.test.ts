import { expect, test } from 'vitest';
import { parsePreferencesCookie } from './preferences';
import { getReadLanguages } from './search-preferences';

const DEFAULTS = parsePreferencesCookie();

test('chosen languages override the interface and the browser', () => {
  expect(getReadLanguages({ ...DEFAULTS, language: 'hi', readLanguages: ['ta'] }, ['bn-IN'])).toEqual(['ta']);
});

test("the interface's language precedes the browser's", () => {
  expect(getReadLanguages({ ...DEFAULTS, language: 'hi' }, ['en-IN', 'en', 'mr'])).toEqual(['hi', 'en', 'mr']);
});

test('browser languages that the API does not accept are dropped', () => {
  expect(getReadLanguages(DEFAULTS, ['ne-NP', '*', 'HI-in'])).toEqual(['hi']);
});

test('a browser that lists only English gives no preference', () => {
  expect(getReadLanguages(DEFAULTS, ['en-US', 'en'])).toEqual([]);
});
