import type { ImageResult, NewsResult, VideoResult, WebResult } from '@contract/results';
import { getAnswerType } from '../../language';
import { readMedia } from '../../storage/media';
import type { SearchContext } from '../context';
import type { ExpandedQuery } from '../query/expand';
import type { ScoredLeaf } from '../query/query-tree';
import { getItemId, type RankedDocument } from '../ranking/relevance';
import { readSnippetPages } from '../snippets/snippet-pages';
import type { TextMatcher } from '../snippets/text-matcher';
import { createImageResult, createVideoResult } from './media-results';
import { createNewsResult, createWebResult } from './page-results';

// The search threads serialise their responses, so stored records take the API's field names in this directory.

export type SearchResult = WebResult | ImageResult | VideoResult | NewsResult;

export function createResults(
  context: SearchContext,
  query: ExpandedQuery,
  documents: RankedDocument[],
  leaves: ScoredLeaf[],
  matcher: TextMatcher,
): SearchResult[] {
  const { tab, reader, ledger } = context;
  if (tab === 'web' || tab === 'news') {
    const createResult = tab === 'web' ? createWebResult : createNewsResult;
    const answerType = getAnswerType(query.terms.map(({ text }) => text));
    return readSnippetPages(reader.db, documents, matcher.clauses, leaves, answerType && { matcher, answerType }).map(
      (page) => createResult(context, query, page, matcher),
    );
  }
  const media = readMedia(reader.db, documents.map(getItemId));
  if (tab === 'videos') return media.map((medium) => createVideoResult(context, medium, matcher));
  // In one transaction, the placeholder look-ups share one file lock.
  return ledger.transaction(() => media.map((medium) => createImageResult(ledger, medium)))();
}
