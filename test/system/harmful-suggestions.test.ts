import { expect, test } from 'vitest';
import { openEngine } from '../support/engine';

/** Returns distinct pages that share `title`, enough of them for it to be completed, corrected and related. */
function createPages(title) {
  return Array.from({ length: 6 }, (_, index) => ({ title, text: `${title}. Item ${1000 + index}.` }));
}

test('a prefix in Roman letters completes to a harmless word and not to a pornographic one', () => {
  const { suggest } = openEngine([...createPages('रतिअभिनेत्री'), ...createPages('रतिराम')]);
  expect(suggest('rati')).toEqual(['रतिराम']);
});

test('completions about suicide lead to help only', () => {
  const { suggest } = openEngine([...createPages('suicide methods'), ...createPages('suicide prevention')]);
  expect(suggest('suicid')).toEqual(['suicide prevention']);
});

test('related searches about suicide lead to help only', () => {
  const { search } = openEngine([...createPages('suicide methods'), ...createPages('suicide prevention')]);
  expect(search('suicide').related).toEqual(['suicide prevention']);
});

test.each([
  ['domestic violence a', 'domestic violence act'],
  ['sexual harassment com', 'sexual harassment complaint'],
  ['sex rat', 'sex ratio'],
])('"%s" completes to "%s"', (typed, expected) => {
  const { suggest } = openEngine(createPages(expected));
  expect(suggest(typed)).toContain(expected);
});

test.each([
  ['domestic violance act', 'domestic violence act'],
  ['sexual harasment complaint', 'sexual harassment complaint'],
  ['commit suicide', 'commit suicide'],
])('"%s" finds the pages titled "%s"', (query, expected) => {
  const { titles } = openEngine(createPages(expected));
  expect(titles(query)).toContain(expected);
});

test.each(['web', 'images', 'videos', 'news'])('the %s tab gives helplines even without results', (tab) => {
  const { search } = openEngine(createPages('monsoon'));
  expect(search('i want to die', { tab }).helplines).toEqual(['14416', '112']);
});
