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
