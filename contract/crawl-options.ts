/** The outcomes that count as errors, and that an operator's "retry" fetches again. */
export const ERROR_OUTCOMES = ['gone', 'refused', 'denied', 'soft-error', 'busy', 'failed', 'unreadable'] as const;

/** How the last visit to a URL ended. `waiting` means that it has not been visited. */
export const URL_OUTCOMES = [
  'indexed',
  'needs-scripts',
  'parsed',
  'waiting',
  'duplicate',
  'moved',
  'noindex',
  'forbidden',
  'excluded',
  'over-limit',
  'evicted',
  'skipped',
  ...ERROR_OUTCOMES,
] as const;
export type UrlOutcome = (typeof URL_OUTCOMES)[number];

export const isErrorOutcome = (outcome: UrlOutcome): boolean => ERROR_OUTCOMES.some((error) => error === outcome);

/** Which of a site's pages are news: those that look like it, every dated story, or none. */
export const NEWS_MODES = ['auto', 'always', 'never'] as const;
export type NewsMode = (typeof NEWS_MODES)[number];

export const MAX_PATH_RULES = 50;
export const MAX_PATH_RULE_LENGTH = 300;
export const DEFAULT_PAGE_LIMIT = 10_000;
export const MAX_PAGE_LIMIT = 10_000_000;
export const MIN_SITE_WEIGHT = 0.1;
export const MAX_SITE_WEIGHT = 5;
export const DEFAULT_SITE_LIMIT = 1000;
export const MAX_SITE_LIMIT = 100_000;

/** Whether the host part of a typed address has a wildcard, so that a domain rule is meant. */
export const hasWildcardHost = (text: string): boolean => /^\s*(?:\w+:\/\/)?[^/?#]*\*/.test(text);
