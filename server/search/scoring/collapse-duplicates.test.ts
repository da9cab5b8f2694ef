import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';

const createNotice = (host) => ({
  url: `https://${host}.example/notice`,
  title: 'Notice',
  text: 'The office is closed',
});

test.each([
  ['Roll 2411191 passed', 'Roll 2413651 passed'],
  ['Roll 12 3 passed', 'Roll 1 23 passed'],
])('"%s" and "%s" are not duplicates', (...texts) => {
  expect(openEngine(texts.slice(0, 2).map((text) => ({ title: 'Result', text }))).search('passed').total).toBe(2);
});

test('a cluster survives merges and the removal of its first page', () => {
  const { search, store, writer } = openEngine([createNotice('first')]);
  expect(search('office').total).toBe(1);
  store([createNotice('second')]);
  expect(search('office').total).toBe(1);
  while (writer.compact());
  expect(search('office').total).toBe(1);
  writer.write(() => writer.remove(createNotice('first').url));
  store([createNotice('third')]);
  expect(search('office').total).toBe(1);
});

test('of the translations of a page, the one in the language that the visitor reads is shown', () => {
  const createTranslation = (language, title) => ({
    title,
    language,
    text: '2026',
    translation_group: 'https://portal.example/',
  });
  const { titles } = openEngine([
    createTranslation('en', 'Calendar'),
    createTranslation('hi', 'पंचांग'),
    createTranslation('ta', 'நாட்காட்டி'),
  ]);
  expect(titles('2026', { read_languages: 'ta' })).toEqual(['நாட்காட்டி']);
});
