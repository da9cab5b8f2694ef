import { expect, test } from 'vitest';
import { openEngine } from '../../test/support/engine';
import { listSegments } from '../storage/segments';
import { checkIndex } from './check';

const createPage = (path, text) => ({ url: `https://one.example/${path}`, title: path, text });

test('a prebuilt segment lists only the last version of each page, and no unchanged page twice', () => {
  const { db, storeInBulk, titles } = openEngine([createPage('kept', 'mango')]);
  expect(
    storeInBulk([createPage('kept', 'mango'), createPage('twice', 'mango'), createPage('twice', 'guava')]),
  ).toEqual(['unchanged', 'added', 'changed']);
  expect({ mango: titles('mango'), guava: titles('guava') }).toEqual({ mango: ['kept'], guava: ['twice'] });
  expect(checkIndex(db)).toEqual([]);
});

test('a prebuilt segment of unchanged pages is not stored', () => {
  const { db, storeInBulk } = openEngine([createPage('kept', 'mango')]);
  storeInBulk([createPage('kept', 'mango')]);
  expect(listSegments(db, 'pages')).toHaveLength(1);
});

test('a phrase does not span two fields, or two texts of one field', () => {
  const { search } = openEngine([{ title: 'red fort', text: 'old delhi', other_names: ['lal qila', 'qila mubarak'] }]);
  const totals = ['"lal qila"', '"delhi red"', '"fort old"', '"qila qila"'].map((phrase) => [
    phrase,
    search(phrase).total,
  ]);
  expect(Object.fromEntries(totals)).toEqual({ '"lal qila"': 1, '"delhi red"': 0, '"fort old"': 0, '"qila qila"': 0 });
});

test('the check notices damaged positions', () => {
  const { db } = openEngine([createPage('a', 'mango guava papaya')]);
  db.exec('UPDATE segment_blocks SET bytes = zeroblob(length(bytes)) WHERE (id >> 20) & 3 = 1');
  expect(checkIndex(db)).toEqual(['pages 1 has wrong postings']);
});
