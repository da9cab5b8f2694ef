import fc from 'fast-check';
import { expect, test } from 'vitest';
import { filler, openEngine } from '../../test/support/engine';
import { readResultPages } from './result-pages';

test.each([
  ['utf8', 'seeds'],
  ['utf16le', 'बीजारोपण'],
])('any byte range of a chunked %s text decodes as it does in the whole text', (encoding, word) => {
  const text = Array.from({ length: 1500 }, (_, index) => `${word}${index}🌾`).join(' ');
  const bytes = Buffer.from(text, encoding);
  const [page] = readResultPages(openEngine([{ title: 'Seeds', text }]).db, [1]);
  const evenOffset = fc.nat((bytes.length >> 1) + 5).map((offset) => 2 * offset);
  const property = fc.property(evenOffset, evenOffset, (start, length) => {
    expect(page.text.decode(start, start + length)).toBe(bytes.toString(encoding, start, start + length));
  });
  fc.assert(property, { seed: 1 });
});

test('a snippet from the end of a long page needs none of the chunks in the middle', () => {
  const { db, search } = openEngine([{ title: 'Report', text: `${filler(20_000)}. Wheat prices rose.` }]);
  const { changes } = db.prepare('DELETE FROM text_chunks WHERE id < (SELECT max(id) - 1 FROM text_chunks)').run();
  expect(changes).toBeGreaterThan(20);
  expect(search('wheat').results[0].site_data_description).toBe('Wheat prices rose.');
});
