import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';

test.each([
  [['120B', '120-B', '120 b', '120बी']],
  [['NH48', 'NH 48', 'NH-48']],
  [['560001', '560 001']],
  [['18001801551', '1800 180 1551', '1800-1801551']],
  [['2 crore', '2,00,00,000', '2 करोड़', '200 lakh']],
  [['2.5 lakh', '250000']],
  [['निःशुल्क', 'नि:शुल्क', 'निशुल्क']],
  [['ಬೆಂಗಳೂರು', 'ಬೆ೦ಗಳೂರು']],
  [['முதல்வர்', 'முதல்வா்']],
])('each of %j finds all of them', (spellings) => {
  // The number makes the titles distinct, so that none is dropped as a duplicate.
  const { search } = openEngine(spellings.map((spelling, index) => ({ title: `${spelling} | n${index}` })));
  for (const query of spellings) {
    const fullMatches = search(query).results.filter(({ missing_terms }) => missing_terms.length === 0);
    expect.soft(fullMatches.length, query).toBe(spellings.length);
  }
});

test.each(['sec 144', 'u/s 144', 's. 144', 'dhara 144', 'धारा १४४', 'sec144', 'section 144(1)(a)'])(
  '%s means section 144',
  (query) => {
    const { titles } = openEngine([{ title: 'Route 144' }, { title: 'Section 1A' }, { title: 'Section 144' }]);
    expect(titles(query)[0]).toBe('Section 144');
  },
);

test('a code does not match its number and its letter apart', () => {
  expect(openEngine([{ title: '120 seats in block B' }]).titles('120 b')).toEqual([]);
});

test('a telephone number is found without the typed country code', () => {
  expect(openEngine([{ title: 'Call 9876543210' }]).titles('+91 98765 43210')).toEqual(['Call 9876543210']);
});

test('a colon after a label still separates words', () => {
  expect(openEngine([{ title: 'नाम:राम' }]).titles('राम')).toEqual(['नाम:राम']);
});
