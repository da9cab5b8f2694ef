/** A link is followed only while its trap score is at most this. */
export const MAX_TRAP_SCORE = 1000;

/** What a page has that no earlier page of its site had: new words, only new numbers, or nothing. */
export type Novelty = 'words' | 'numbers' | 'none';

const SCORE_STEPS: Record<Novelty, number> = { words: 1, numbers: 3, none: 200 };
const CALENDAR_FACTOR = 20;
const MAX_PATH_SEGMENTS = 20;
const MAX_SEGMENT_REPEATS = 3;
const DATE_PART =
  /(?<!\d)(?:19|20)\d\d(?:(?:[-/]?[01]\d|[-/]\d\b)(?:[-/]?\d\d?)?|\/?$)|[?&][^=&]*(?:year|month|week|day|date)[^=&]*=[^&]*|calendar.*/gi;
const PAGE_NUMBER = /[?&](?:p|pg|page[-_]?(?:no|num|number|index)?|paged|(?:limit)?start|offset)=\d+|\/page\/\d+/gi;

/** True for paths such as `/aage/aage/aage/aage/`, which a broken relative link generates. */
export function hasRecursivePath(url: string): boolean {
  const segments = url.split('?')[0].split('/').slice(3);
  if (segments.length > MAX_PATH_SEGMENTS) return true;
  if (segments.length <= MAX_SEGMENT_REPEATS) return false;
  return segments.some((segment) => segments.filter((other) => other === segment).length > MAX_SEGMENT_REPEATS);
}

/** The parts of the path and query that look like a date, or undefined if there are none. */
const getDateParts = (url: string): string | undefined =>
  url.slice(url.indexOf('/', 'https://'.length)).replace(PAGE_NUMBER, '').match(DATE_PART)?.join();

const getUrlPattern = (url: string): string => url.replace(/=[^&]*/g, '=').replace(/-?\d+/g, '0');

/**
 * Scores the links from `source`. A trap score grows along a chain of similar URLs, fastest if the pages
 * have nothing new or each link changes a date. It is reset when a page with new words links to another URL pattern.
 */
export function createTrapScorer(
  source: { url: string; trapScore: number },
  novelty: Novelty,
): (targetUrl: string) => number {
  const sourceDate = getDateParts(source.url);
  const sourcePattern = getUrlPattern(source.url);
  return (targetUrl) => {
    const targetDate = sourceDate && getDateParts(targetUrl);
    if (novelty === 'words' && !targetDate && sourcePattern !== getUrlPattern(targetUrl)) return 0;
    const factor = targetDate && targetDate !== sourceDate ? CALENDAR_FACTOR : 1;
    return source.trapScore + Math.min(SCORE_STEPS[novelty] * factor, SCORE_STEPS.none);
  };
}
