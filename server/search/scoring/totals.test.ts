import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { WINDOW_SIZE } from './boolean-scorer';

// A page holds the word `d7` if seven divides its number, so every total can be counted another way.
const numbers = Array.from({ length: WINDOW_SIZE + 100 }, (_, at) => at + 1);
const urlOf = (number) => `https://s${number % 2}.example/${number}`;
const pageOf = (number) => ({
  url: urlOf(number),
  title: String(number),
  text: [2, 3, 5, 7, 4096, 4097, 16400].flatMap((divisor) => (number % divisor ? [] : `d${divisor}`)).join(' '),
});

test('totals are exact over an index of several windows, before and after removals', () => {
  const { search, store, writer } = openEngine(numbers.slice(0, 5000).map(pageOf));
  store(numbers.slice(5000).map(pageOf));
  const rules = {
    d3: (n) => n % 3 === 0,
    'd5 d7': (n) => n % 5 === 0 || n % 7 === 0,
    'd4096 d4097': (n) => n % 4096 === 0 || n % 4097 === 0,
    '"d5" d7': (n) => n % 5 === 0,
    'd3 -d5': (n) => n % 3 === 0 && n % 5 !== 0,
    'd7 -"d2 d5"': (n) => n % 7 === 0 && !(n % 10 === 0 && n % 3 !== 0),
    'site:s1.example -d3': (n) => n % 2 === 1 && n % 3 !== 0,
    // Only the last window shows that the common word alone makes a weak match.
    'd2 d16400': (n) => n === 16400,
  };
  const check = (kept) => {
    for (const [q, rule] of Object.entries(rules)) expect(search(q).total, q).toBe(kept.filter(rule).length);
  };
  check(numbers);
  writer.write(() => numbers.filter((n) => n % 11 === 0).forEach((n) => writer.remove(urlOf(n))));
  check(numbers.filter((n) => n % 11 !== 0));
});
