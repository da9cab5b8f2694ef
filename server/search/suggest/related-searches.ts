import type { WebResult } from '@contract/results';
import type { TextMatcher } from '../snippets/text-matcher';
import { PhraseCandidates } from './phrase-candidates';
import { findMatchedRun } from './phrase-extraction';

const MAX_RELATED_SEARCHES = 6;
const MAX_SOURCE_TITLES = 12;
/** A phrase with only some of the query's words may change the subject, so only the best titles supply one. */
const MAX_PARTIAL_SOURCE_TITLES = 4;
const MIN_PARTIAL_COVERAGE = 0.3;
const MIN_CONFIDENCE = 0.45;
const MAX_PHRASE_WORDS = 6;
/** A phrase that only contains the query's words counts less than one that continues them. */
const SURROUNDING_PHRASE_FACTOR = 0.5;

/** Returns the phrases in which the titles of the best results use the query's words. */
export function findRelatedSearches(
  results: WebResult[],
  matcher: TextMatcher,
  isReadable: (language: string | null) => boolean,
): string[] {
  const candidates = new PhraseCandidates();
  const sources = results.filter(({ title_marks, language }) => title_marks.length > 0 && isReadable(language));
  for (const [rank, { site_data_title }] of sources.slice(0, MAX_SOURCE_TITLES).entries()) {
    const match = findMatchedRun(site_data_title, matcher);
    const minCoverage = rank < MAX_PARTIAL_SOURCE_TITLES ? MIN_PARTIAL_COVERAGE : 1;
    if (!match || match.run.coverage < minCoverage || match.run.confidence < MIN_CONFIDENCE) continue;
    const { source, run } = match;
    while (run.first < run.last && source.isStopWord(run.first)) run.first++;
    const votes = run.confidence * run.coverage ** 2;
    candidates.addContinuations(source, run, votes);
    const first = source.findPhraseEnd(source.findNextContentWord(run.first, -1) ?? run.first, -1);
    const last = source.findPhraseEnd(run.last, 1);
    const isPhrase =
      last > first && last - first < MAX_PHRASE_WORDS && !source.isStopWord(first) && !source.isStopWord(last);
    if (isPhrase) candidates.add(source, { first, last }, votes * SURROUNDING_PHRASE_FACTOR);
  }
  return candidates.getBest(MAX_RELATED_SEARCHES, { excludedTerms: matcher.clauses.map(({ text }) => text) });
}
