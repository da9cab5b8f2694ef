import { describe, expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';

// Ties go to the page stored first, so the expected page is stored last.

describe('read_languages', () => {
  const PAGES = [
    { title: 'Pension', language: 'en' },
    { title: 'पेंशन', language: 'hi' },
    { title: 'ஓய்வூதியம்', language: 'ta' },
  ];

  test('orders equal pages by language and hides none', () => {
    const { titles } = openEngine([
      { title: 'Farmer', language: 'en' },
      { title: 'किसान', language: 'hi' },
      { title: 'விவசாயி', language: 'ta' },
    ]);
    expect(titles('farmer', { read_languages: 'ta,hi' })).toEqual(['விவசாயி', 'किसान', 'Farmer']);
  });

  test.each([
    ['pension kaise milegi', 'पेंशन', 'ஓய்வூதியம்'],
    ['pension eppadi', 'ஓய்வூதியம்', 'पेंशन'],
    ['pension in tamil', 'ஓய்வூதியம்', 'पेंशन'],
  ])('is otherwise inferred: for %s, %s precedes %s', (query, preferred, other) => {
    const titles = openEngine(PAGES).titles(query);
    expect(titles.filter((title) => title !== 'Pension')).toEqual([preferred, other]);
  });

  test("chooses which one of a page's translations is shown", () => {
    const { titles } = openEngine(
      PAGES.map((page) => ({ ...page, translation_group: 'https://office.example/pension' })),
    );
    expect(titles('pension', { read_languages: 'hi' })).toEqual(['पेंशन']);
    expect(titles('pension')).toEqual(['Pension']);
  });

  test('keeps a Hindi word from meaning the Tamil word that sounds the same', () => {
    const { titles } = openEngine([
      { title: 'ஜாமீன் மனு', language: 'ta' },
      { title: 'जमीन का नक्शा', language: 'hi' },
    ]);
    expect(titles('zameen ka kagaj kaise nikale', { read_languages: 'hi' })[0]).toBe('जमीन का नक्शा');
  });
});

describe('a government host', () => {
  const HOSTS = ['passport-gov.in', 'gov.in.agent.example', 'passportindia.gov.in'];
  const search = () =>
    openEngine(HOSTS.map((host, index) => ({ url: `https://${host}/a`, title: `Renewal n${index}` }))).search(
      'renewal',
    );

  test('precedes its look-alikes', () => {
    expect(search().results[0].site_data_link).toBe('https://passportindia.gov.in/a');
  });

  test('is the only one labelled', () => {
    expect(search().results.map((result) => result.is_government)).toEqual([true, false, false]);
  });
});

describe('an intent word', () => {
  test('makes no match on its own', () => {
    const { titles } = openEngine([{ title: 'Best HD photo' }, { title: 'Narmada' }]);
    expect(titles('best narmada hd photo')).toEqual(['Narmada']);
  });

  test('is the subject of a query that has no other', () => {
    expect(openEngine([{ title: 'Photo' }]).titles('photo')).toEqual(['Photo']);
  });

  test('is a key word inside the subject', () => {
    const [result] = openEngine([{ title: 'Passport size' }]).search('passport photo size').results;
    expect(result.missing_terms).toEqual(['photo']);
  });

  test('lifts the kind of page that it asks for', () => {
    const { titles } = openEngine([{ title: 'Syllabus page' }, { title: 'Syllabus file', kind: 'document' }]);
    expect(titles('syllabus pdf')).toEqual(['Syllabus file', 'Syllabus page']);
  });
});

test('the words of a URL make a match', () => {
  const { titles } = openEngine([{ url: 'https://news.example/sports/kabaddi-final', title: 'இறுதிப் போட்டி' }]);
  expect(titles('kabaddi')).toEqual(['இறுதிப் போட்டி']);
});
