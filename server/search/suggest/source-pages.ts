import type { Variant } from '../../language';
import { readPageTitles } from '../../storage/page-titles';
import type { SearchContext } from '../context';
import type { AnalyzedQuery } from '../query/analyze';
import { expandQuery } from '../query/expand';
import { listScoredLeaves } from '../query/query-tree';
import { getItemId, selectTopMatches } from '../ranking/top-matches';
import { findMatches } from '../scoring/find-matches';
import { createSnapshot } from '../snapshot';
import { readSnippetPages } from '../snippets/snippet-pages';
import { TextMatcher } from '../snippets/text-matcher';

const TITLE_COUNT = 20;
const PASSAGE_COUNT = 8;

export interface SourceText {
  text: string;
  language: string | null;
}

export interface SourcePages {
  matcher: TextMatcher;
  titles: SourceText[];
  /** Reads the best-matching passage of each of the first pages. */
  readPassages: () => SourceText[];
}

/** Finds the pages that completions are taken from: the best that have every key term, without reranking. */
export function findSourcePages(context: SearchContext, analyzed: AnalyzedQuery, variants: Variant[][]): SourcePages {
  const { reader, visits, weights } = context;
  const query = expandQuery(context, analyzed, createSnapshot(reader, visits.revision), variants);
  const { clauses } = query.tree;
  for (const clause of clauses) clause.isRequired = clause.isKey;
  const { rankKeys } = findMatches(context, query, {}, { topK: TITLE_COUNT, exactCountLimit: TITLE_COUNT });
  const documents = selectTopMatches(rankKeys, TITLE_COUNT, weights).map(({ index }) => rankKeys.getAddress(index));
  const leaves = listScoredLeaves(clauses);
  return {
    matcher: new TextMatcher(clauses, leaves),
    titles: readPageTitles(reader.db, documents.map(getItemId)).map(([text, language]) => ({ text, language })),
    readPassages: () =>
      readSnippetPages(reader.db, documents.slice(0, PASSAGE_COUNT), clauses, leaves).map(({ page, snippet }) => ({
        text: snippet.text,
        language: page.language,
      })),
  };
}
