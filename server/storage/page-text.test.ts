import fc from 'fast-check';
import { expect, test } from 'vitest';
import { filler, openEngine } from '../../test/support/engine';
import { readResultPages } from './result-pages';

test('any byte range of a chunked text decodes as it does in the whole text', () => {
  const text = Array.from({ length: 1500 }, (_, index) => `बीज${index}🌾`).join(' ');
  const bytes = Buffer.from(text);
  const [page] = readResultPages(openEngine([{ title: 'Seeds', text }]).db, [1]);
  const property = fc.property(fc.nat(bytes.length + 10), fc.nat(9000), (start, length) => {
    expect(page.text.decode(start, start + length)).toBe(bytes.toString('utf8', start, start + length));
  });
  fc.assert(property, { seed: 1 });
});

test('a snippet from the end of a long page needs none of the chunks in the middle', () => {
  const { db, search } = openEngine([{ title: 'Report', text: `${filler(20_000)}. Wheat prices rose.` }]);
  const { changes } = db.prepare('DELETE FROM text_chunks WHERE id < (SELECT max(id) - 1 FROM text_chunks)').run();
  expect(changes).toBeGreaterThan(20);
  expect(search('wheat').results[0].site_data_description).toBe('Wheat prices rose.');
});
