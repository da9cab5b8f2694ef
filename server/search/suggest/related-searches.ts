import type { WebResult } from '@contract/results';
import type { TextMatcher } from '../snippets/text-matcher';
import { PhraseCandidates } from './phrase-candidates';

const MAX_RELATED_SEARCHES = 6;
const MIN_VOTES = 0.35;

/** Extends the query as the titles of its results do. */
export function findRelatedSearches(results: WebResult[], matcher: TextMatcher): string[] {
  const candidates = new PhraseCandidates(matcher);
  for (const { site_data_title, title_marks } of results)
    if (title_marks.length) candidates.addFromText(site_data_title, { exact: 0, extended: 1 });
  return candidates.getBest(MAX_RELATED_SEARCHES, { minVotes: MIN_VOTES });
}
