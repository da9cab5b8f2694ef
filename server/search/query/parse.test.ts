import fc from 'fast-check';
import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';

const PAGES = [
  { url: 'https://rail.gov.in/a', title: 'A', text: 'Night train tickets for Goa' },
  { url: 'https://www.trips.example/b', title: 'B', text: 'Tickets for the train at night' },
  { url: 'https://blog.trips.example:8080/c', title: 'C', text: 'Toy train of Ooty' },
  { url: 'https://notrips.example/get?id=4', title: 'D', text: 'Train timetable', kind: 'document' },
  { url: 'https://notrips.example/e', title: 'E night', text: 'Train buffs' },
];

test.each([
  ['"night train"', 'A'],
  ['“night train”', 'A'],
  ['"night train', 'A'],
  ['"night trains"', ''],
  ['"train tickets" "for goa"', 'A'],
  ['ooty "tickets"', 'AB'],
  ['train -night', 'CD'],
  ['train -ticket -toy', 'DE'],
  ['train -"night train"', 'BCDE'],
  ['train -"no such words"', 'ABCDE'],
  ['toy-train ooty', 'C'],
  ['ooty - toy', 'C'],
  ['train site:trips.example', 'BC'],
  ['train SITE:https://www.Trips.example/', 'BC'],
  ['train site:.gov.in', 'A'],
  ['train site:blog.trips.example:8080', 'C'],
  ['train -site:trips.example', 'ADE'],
  ['site:notrips.example', 'DE'],
  ['train filetype:PDF', 'D'],
  ['train -filetype:pdf', 'ABCE'],
  ['-', ''],
  ['-train', ''],
  ['""', ''],
])('%s finds %j', (q, expected) => {
  expect(
    openEngine(PAGES)
      .titles(q)
      .map((title) => title[0])
      .sort()
      .join(''),
  ).toBe(expected);
});

test('any text is a query, and its marks lie within the results', () => {
  const { search, suggest } = openEngine([...PAGES, { title: 'किसान योजना', text: 'C++ J&K 東京タワー 26/11' }]);
  const piece = fc.oneof(
    fc.constantFrom(
      ' ',
      ' ',
      '"',
      '-',
      ' -',
      'site:',
      'filetype:',
      'constructor',
      '__proto__',
      'train',
      'किसान',
      '्',
      '東京',
      'C++',
      '\0',
      '%',
      '*',
      '»',
    ),
    fc.string({ unit: 'binary', maxLength: 4 }),
  );
  const property = fc.property(fc.array(piece, { minLength: 1, maxLength: 12 }), (pieces) => {
    const q = pieces.join('');
    fc.pre(q.trim() !== '');
    for (const { site_data_description: text, description_marks: marks } of search(q).results) {
      expect(marks.every(([start, end]) => start >= 0 && start < end && end <= text.length)).toBe(true);
    }
    for (const completion of suggest(q)) expect(search(completion, { exact: 'true' }).total).toBeGreaterThan(0);
  });
  fc.assert(property, { seed: 13, numRuns: 1500 });
});
