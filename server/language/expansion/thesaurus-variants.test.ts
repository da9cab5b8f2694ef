import { describe, expect, test } from 'vitest';
import { marked, openEngine } from '../../../test/support/engine';

const openTitles = (titles) => openEngine(titles.map((title) => ({ title })));

const WATER = {
  hi: 'पानी',
  bn: 'জল',
  te: 'నీరు',
  mr: 'पाणी',
  ta: 'தண்ணீர்',
  ur: 'پانی',
  gu: 'પાણી',
  kn: 'ನೀರು',
  ml: 'വെള്ളം',
  or: 'ପାଣି',
  pa: 'ਪਾਣੀ',
  as: 'পানী',
};

describe('translation', () => {
  test.each(Object.entries(WATER))('works both ways between English and %s', (language, word) => {
    const { titles } = openEngine([
      { title: 'Water', language: 'en' },
      { title: word, language },
      { title: 'Fire', language: 'en' },
    ]);
    expect(titles(word)).toEqual([word, 'Water']);
    expect(titles('water')).toEqual(['Water', word]);
  });

  test.each([
    ['हत्या की सज़ा', 'Punishment for murder'],
    ['hatya ki saza', 'Punishment for murder'],
    ['முதியோர் ஓய்வூதியம்', 'Old Age Pension'],
    ['demonetisation', 'नोटबंदी'],
  ])('puts first, for %s, %s', (query, expected) => {
    const { titles } = openTitles([
      'Punishment for theft',
      'Widow Pension',
      'Punishment for murder',
      'Old Age Pension',
      'नोटबंदी',
    ]);
    expect(titles(query)[0]).toBe(expected);
  });

  test('is highlighted', () => {
    const [result] = openTitles(['Help for farmers']).search('किसान').results;
    expect(marked(result.site_data_title, result.title_marks)).toEqual(['farmers']);
  });

  test.each(['web', 'images', 'videos', 'news'])('works on the %s tab', (tab) => {
    const title = 'Amber fort';
    const media = {
      images: [{ url: 'https://cdn.example/1.jpg', alt: title }],
      videos: [{ url: 'https://cdn.example/1.mp4', title }],
    };
    expect(openEngine([{ title, kind: 'news', ...media }]).titles('किला', { tab })).toEqual([title]);
  });

  test('does not apply in quotes', () => {
    expect(openTitles(['Farmer', 'किसान']).titles('"किसान"')).toEqual(['किसान']);
  });

  test('does not apply after a minus sign', () => {
    expect(openTitles(['Loan farmer', 'Loan किसान']).titles('loan -farmer')).toEqual(['Loan किसान']);
  });

  test('does not take the Marathi word for punishment for the Hindi word for education', () => {
    expect(openEngine([{ title: 'शिक्षा', language: 'hi' }]).titles('punishment')).toEqual([]);
  });
});

test("synonyms apply under a filter for the query's own language", () => {
  expect(openEngine([{ title: 'दिव्यांग', language: 'hi' }]).titles('विकलांग', { language: 'hi' })).toEqual(['दिव्यांग']);
});

test.each([
  ['Brinjal', 'Eggplant'],
  ['विकलांग', 'दिव्यांग'],
  ['Bombay', 'Mumbai'],
  ['بچہ', 'بچوں'],
  ['गई', 'गयी'],
  ['Stolen', 'Steal'],
])('%s and %s find each other, after themselves', (first, second) => {
  const { titles } = openTitles([first, second]);
  expect(titles(first)).toEqual([first, second]);
  expect(titles(second)).toEqual([second, first]);
});
