import { describe, expect, test } from 'vitest';
import { getDerivedTerms } from './derived-terms';

const deriveTerms = (page) => getDerivedTerms({ url: 'https://www.gov.in/', title: '', text: '', ...page });

describe('URL words', () => {
  test('come from the host and the path', () => {
    expect(deriveTerms({ url: 'https://www.epfindia.gov.in/claim-status.html?tab=print' })).toEqual([
      'epfindia',
      'claim',
      'status',
    ]);
  });

  test('are percent-decoded', () => {
    expect(deriveTerms({ url: `https://www.gov.in/${encodeURIComponent('किसान')}` })).toEqual(['किसान']);
  });

  test('survive a malformed percent escape', () => {
    expect(deriveTerms({ url: 'https://www.gov.in/rice%/wheat' })).toEqual(['rice', 'wheat']);
  });

  test('exclude record IDs and hashes', () => {
    expect(deriveTerms({ url: 'https://www.gov.in/2024/floods-8812345/a1b2c3' })).toEqual(['floods']);
  });
});

describe('acronym definitions', () => {
  test.each([
    ['Loans from the State Bank of India (SBI) are cheap.', '=sbi state bank of india'],
    ['The Ministry of Home Affairs (MoHA) said so.', '=moha ministry of home affairs'],
    ['Many Self-Help Groups (SHGs) applied.', '=shg self help groups'],
    ['Under the "Jal Jeevan Mission" (J.J.M.) taps came.', '=jjm jal jeevan mission'],
  ])('are found in %s', (text, expected) => {
    expect(deriveTerms({ text })).toContain(expected);
  });

  test('are not found where the letters abbreviate something else', () => {
    expect(deriveTerms({ text: 'He lives in New Delhi (NCR).' })).toEqual([]);
  });
});

describe('title initials', () => {
  test('are derived with and without the last word', () => {
    expect(deriveTerms({ title: 'Fines under the Motor Vehicles Act, 1988' })).toEqual(['^mva', '^mv']);
  });

  test('are not derived from a title in sentence case', () => {
    expect(deriveTerms({ title: 'Heavy rain closes schools' })).toEqual([]);
  });
});

test('the initials of a name in the opening text are derived', () => {
  expect(deriveTerms({ text: 'It goes to the Chief Judicial Magistrate.' })).toEqual(['^^cjm']);
});
