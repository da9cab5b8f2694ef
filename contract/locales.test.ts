import { expect, test } from 'vitest';
import { negotiateLocale } from './locales';

test.each([
  [['ta-IN', 'en'], 'ta'],
  [['en-IN', 'hi'], 'en'],
  [['kok-IN', 'MR', 'en'], 'mr'],
  [['hil', 'fr'], 'en'],
  [[], 'en'],
])('the browser languages %j give the locale %s', (browserLanguages, expected) => {
  expect(negotiateLocale(undefined, browserLanguages)).toBe(expected);
});

test('a chosen language takes precedence over the browser', () => {
  expect(negotiateLocale('ur', ['ta'])).toBe('ur');
});
