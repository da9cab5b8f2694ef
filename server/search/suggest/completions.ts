import { completeAmong, completeWord, type Reading, type Variant } from '../../language';
import type { SearchContext } from '../context';
import { expandQuery, expandWords } from '../query/expand';
import { parseQuery, type ParsedQuery } from '../query/parse';
import { listScoredLeaves } from '../query/query-tree';
import { RERANK_WINDOW } from '../ranking/relevance';
import { rankMatches } from '../ranking/sort-orders';
import { findMatches } from '../scoring/find-matches';
import { FULL_MATCH } from '../scoring/match-list';
import { createSnapshot } from '../snapshot';
import { readSnippetPages } from '../snippets/snippet-pages';
import { TextMatcher } from '../snippets/text-matcher';
import { scanTokens } from '../tokens';
import { PhraseCandidates } from './phrase-candidates';

const MAX_COMPLETIONS = 8;
const SOURCE_PAGE_COUNT = 25;

interface SourcePages {
  matcher: TextMatcher;
  pages: { title: string; passage: string }[];
}

/** Searches for the text typed so far and offers phrases of the best pages, so every completion has results. */
export function findCompletions(context: SearchContext, typed: string): string[] {
  const parsed = parseQuery(typed);
  const lastWord = parsed.words.at(-1);
  if (!lastWord) return [];
  const expansions = expandWords(parsed, context.reader.dictionary);
  if (lastWord.end === typed.length) {
    const variants = [...completeLastWord(context, parsed), ...expansions.pop()!.variants];
    expansions.push({
      variants: [...new Map(variants.map((variant) => [variant.known.text, variant])).values()],
      importance: 1,
    });
  }

  const { matcher, pages } = findSourcePages(context, parsed, expansions);
  const candidates = new PhraseCandidates(matcher);
  for (const { title, passage } of pages) {
    candidates.addFromText(title, { exact: 3, extended: 2 });
    candidates.addFromText(passage, { exact: 1, extended: 0 });
  }
  const completions = candidates.getBest(MAX_COMPLETIONS, { typed });
  if (completions.length) return completions;

  // The words share pages but are never adjacent, so only the last one is completed.
  const lastClauseIndex = matcher.clauses.findIndex(({ text }) => text === lastWord.term);
  for (const text of pages.map(({ title, passage }) => `${title}\n${passage}`)) {
    const token = matcher
      .findTokens(text)
      .find(({ uses }) => uses.some(({ clauseIndex }) => clauseIndex === lastClauseIndex));
    if (token) candidates.add(typed.slice(0, lastWord.start) + text.slice(token.start, token.end), 1);
  }
  return candidates.getBest(MAX_COMPLETIONS, { typed });
}

/** Returns the most frequent terms that start with the last word, and those that occur near the earlier words. */
function completeLastWord(context: SearchContext, parsed: ParsedQuery): Variant[] {
  const { dictionary } = context.reader;
  const prefix = parsed.words.at(-1)!.term;
  const { pages } = findSourcePages(context, { ...parsed, words: parsed.words.slice(0, -1) });
  const nearbyTerms = new Set<string>();
  for (const { title, passage } of pages)
    for (const { term } of scanTokens(`${title}\n${passage}`)) nearbyTerms.add(term);
  return [...completeWord(prefix, dictionary), ...completeAmong(prefix, dictionary.findTerms([...nearbyTerms]))];
}

function findSourcePages(context: SearchContext, parsed: ParsedQuery, expansions?: Reading[]): SourcePages {
  const { reader, visits } = context;
  const query = expandQuery(context, parsed, createSnapshot(reader, visits.revision), expansions);
  query.tree.ranksFullMatchesFirst = true;
  const matchSet = findMatches(context, query, {}, { topK: RERANK_WINDOW, exactCountLimit: RERANK_WINDOW });
  const { matches } = matchSet;
  matches.retain((index) => (matches.flags[index] & FULL_MATCH) !== 0);

  const { clauses } = query.tree;
  const leaves = listScoredLeaves(clauses);
  const documents = rankMatches(context, matchSet, leaves, 'relevance', 0, SOURCE_PAGE_COUNT);
  const pages = readSnippetPages(reader.db, documents, clauses, leaves).map(({ page, snippet }) => ({
    title: page.title,
    passage: snippet.text,
  }));
  return { matcher: new TextMatcher(clauses, leaves), pages };
}
