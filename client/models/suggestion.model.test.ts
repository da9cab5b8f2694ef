import { expect, test } from 'vitest';
import {
  buildLocalRelatedSearches,
  landingSuggestions,
  listHeaderSuggestions,
  splitSuggestion,
} from './suggestion.model';

test.each([
  ['kisan yojana', 'Kisan yo', 'kisan yo'],
  ['किसान योजना', 'kisan yo', ''],
  ['किसान योजना', 'किसान', 'किसान'],
  ['किसान योजना', 'किसान यो', 'किसान '],
  ['किसान योजना', 'किसान ', 'किसान '],
  ['லக்ஷ்மி', 'லக்', ''],
  ['ಶ್ರೀ ಲಕ್ಷ್ಮಿ', 'ಶ್ರೀ ಲಕ್', 'ಶ್ರೀ '],
  ['کراچی', 'کرا', ''],
])('%s, typed as far as %j, is split after %j', (text, typed, plain) => {
  expect(splitSuggestion(text, typed)).toEqual([plain, text.slice(plain.length)]);
});

test('history leaves room for completions, and nothing is offered twice', () => {
  const history = ['Tea', 'coffee', 'tea estate', 'teak', 'team'];
  const offered = landingSuggestions('tea', history, ['tea', 'teacher', 'teapot', 'tear', 'tease']);
  expect(offered.map(({ text }) => text)).toEqual(['Tea', 'tea estate', 'teacher', 'teapot', 'tear']);
  expect(landingSuggestions('', history, [])).toHaveLength(5);
});

test.each([
  ['kisan', ['phrase', 'completion']],
  ['किसान', ['completion', 'phrase']],
])('for "%s" the header lists %j', (query, expected) => {
  const suggestions = listHeaderSuggestions({
    query,
    activeTab: 'web',
    phrases: ['phrase'],
    completions: ['completion'],
  });
  expect(suggestions.map(({ text }) => text)).toEqual(expected);
});

test('a plain English query gets five local related searches', () => {
  expect(buildLocalRelatedSearches('chess')).toEqual([
    'chess tutorial',
    'chess guide',
    'how to chess',
    'best chess',
    'chess examples',
  ]);
});

test.each([
  'narmada tutorial',
  'Best narmada',
  'किसान योजना',
  'one two three four',
  'site:a.in',
  '"tea estate"',
  'ipc 420',
])('"%s" gets no local related searches', (query) => {
  expect(buildLocalRelatedSearches(query)).toEqual([]);
});
