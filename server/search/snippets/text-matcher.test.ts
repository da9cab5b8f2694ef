import { expect, test } from 'vitest';
import { marked } from '../../../test/support/engine';
import { listScoredLeaves } from '../query/query-tree';
import { TextMatcher } from './text-matcher';

function highlight(query, text) {
  const clauses = [{ text: 'pm', alternatives: [{ query, weight: 1 }], weight: 1, isKey: true, isRequired: false }];
  return marked(text, new TextMatcher(clauses, listScoredLeaves(clauses)).findHighlights(text));
}

test('the words of a phrase are highlighted only where the whole phrase occurs', () => {
  const phrase = { kind: 'phrase', parts: [['prime'], ['minister', 'ministers']], slop: 0 };
  expect(highlight(phrase, 'A prime plot for the minister, said two Prime Ministers')).toEqual(['Prime Ministers']);
});

test('a word that the slop skips is not highlighted', () => {
  const phrase = { kind: 'phrase', parts: [['ministry'], ['finance']], slop: 1 };
  expect(highlight(phrase, 'The Ministry of Finance')).toEqual(['Ministry', 'Finance']);
});
