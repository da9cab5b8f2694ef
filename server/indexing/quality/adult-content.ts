import type { StringList } from '../../index/string-list';
import type { PageRecord } from '../../records/page-record';
import { TermListMatcher, type ListedTerm } from './term-list-matcher';

const ADULT_TOP_LEVEL_DOMAIN = /\.(?:xxx|porn|sex|adult)(?::\d+)?$/;
/** Host names join their words, so the term lists would match `milford`, `annaporna` and `essexvideo`. */
const ADULT_HOST_NAME =
  /porn(?!a|im)|xnxx|xhamster|hentai|chudai|antarvasna|(?:^|[.-]|desi|indian|hindi|free)(?:xvideos|xxx(?![xlvi]+\b|l)|sex-?(?:video|story|stories|kahani|tube|cams?\b))/;

/** "Naked eye" and "sexual harassment" are listed first, so that their words are not taken for explicit terms. */
const SEXUAL_TERMS = new TermListMatcher(['harmless', 'abuse', 'pornography', 'sex', 'suggestive']);
const MEDIA_TERMS = new TermListMatcher(['media']);
const WOMAN_TERMS = new TermListMatcher(['woman']);
/** The vocabulary of health, law and news. Few pages need it, so it is built on first use. */
let informativeTerms: TermListMatcher | undefined;

/** A text is explicit if it reaches all three minimums of one row. `density` is occurrences per token. */
const EXPLICIT_TEXT_MINIMUMS = [
  { termCount: 3, occurrenceCount: 3, density: 0.01 },
  { termCount: 2, occurrenceCount: 4, density: 0.1 },
];
// The weights of other evidence, in occurrences of terms.
const ADULT_HOST_NAME_WEIGHT = 3;
const NEWS_OR_HEALTH_WEIGHT = 5;

/** `tokens` are those of the page's text, title and description. */
export function isAdultPage(record: PageRecord, host: string, tokens: StringList): boolean {
  if (record.adultLabel || ADULT_TOP_LEVEL_DOMAIN.test(host)) return true;
  const adultScore = scoreExplicitText(tokens) + (ADULT_HOST_NAME.test(host) ? ADULT_HOST_NAME_WEIGHT : 0);
  return adultScore > 0 && adultScore > scoreInformativeText(record, tokens);
}

/** Whether an image or video of `page` is adult by the `tokens` of its own texts. */
export function isAdultMedium(page: PageRecord, tokens: StringList): boolean {
  const adultScore = scoreExplicitText(tokens);
  return adultScore > 0 && adultScore > scoreInformativeText(page, tokens);
}

/** Returns 0 unless the text is explicit. An article repeats its subject, so the most frequent term does not score. */
function scoreExplicitText(tokens: StringList): number {
  const occurrences = findExplicitTerms(tokens);
  if (!occurrences.length) return 0;
  const counts = new Map<ListedTerm, number>();
  for (const term of occurrences) counts.set(term, (counts.get(term) ?? 0) + 1);
  const tokenCount = tokens.offsets.length - 1;
  const isExplicit = EXPLICIT_TEXT_MINIMUMS.some(
    ({ termCount, occurrenceCount, density }) =>
      counts.size >= termCount && occurrences.length >= Math.max(occurrenceCount, density * tokenCount),
  );
  return isExplicit ? occurrences.length - Math.max(...counts.values()) : 0;
}

function findExplicitTerms(tokens: StringList): ListedTerm[] {
  const occurrences: ListedTerm[] = [];
  let index = SEXUAL_TERMS.findCandidate(tokens, 0);
  while (index >= 0) {
    const term = SEXUAL_TERMS.findTermAt(tokens, index);
    if (term && isExplicitUse(term, tokens, index)) occurrences.push(term);
    index = SEXUAL_TERMS.findCandidate(tokens, index + (term?.words.length ?? 1));
  }
  return occurrences;
}

/** "Sex" and "hot" are explicit only in phrases such as "sex videos" and "hot bhabhi". */
function isExplicitUse({ termClass, words }: ListedTerm, tokens: StringList, start: number): boolean {
  if (termClass !== 'sex' && termClass !== 'suggestive') return termClass === 'pornography';
  const end = start + words.length;
  if (WOMAN_TERMS.findTermAt(tokens, start - 1) || WOMAN_TERMS.findTermAt(tokens, end)) return true;
  return termClass === 'sex' && MEDIA_TERMS.findTermAt(tokens, end) !== undefined;
}

function scoreInformativeText({ kind, category }: PageRecord, tokens: StringList): number {
  informativeTerms ??= new TermListMatcher(['help', 'factual']);
  let score = kind === 'news' || category === 'health' ? NEWS_OR_HEALTH_WEIGHT : 0;
  for (let index = 0; index < tokens.offsets.length - 1; index++)
    if (informativeTerms.findTermAt(tokens, index)) score++;
  return score;
}
