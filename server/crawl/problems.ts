import type { ExtractionFailureReason, RenderingCause } from '../extract/document';
import { ROBOT_NAME } from '../outbound';

/** Text for operators. `reason` explains one URL's outcome; `advice` is added when the whole site is affected. */
export interface Problem {
  reason: string;
  advice?: string;
}

export const formatProblem = ({ reason, advice }: Problem): string => (advice ? `${reason} ${advice}` : reason);

/** Ends the work on a site until a later retry. Its message is for the operator. */
export class RetryableCrawlError extends Error {
  constructor(
    problem: Problem,
    readonly retryAfterMs?: number,
  ) {
    super(formatProblem(problem));
  }
}

export const ADVICE = {
  askOwner: `Ask its owner to allow ${ROBOT_NAME}.`,
  checkUrl: 'Check the address.',
  checkInBrowser: 'Check the site in a browser.',
  checkReachable: 'Check that it is up and reachable from here.',
  render: 'To run its scripts, crawl it with --render, or turn on “Run scripts” in its settings.',
  giveAnotherUrl: 'Give the address of another page.',
};

export const PROBLEMS = {
  forbidden: {
    reason: `Its robots.txt blocks ${ROBOT_NAME}.`,
    advice: 'Ask its owner to allow the crawler, or remove the site.',
  },
  blocked: { reason: 'It blocked the crawler with a challenge page.', advice: ADVICE.askOwner },
  mostlyBlocked: { reason: 'It blocked the crawler from most of its pages.', advice: ADVICE.askOwner },
  'not-found': { reason: 'It answers with a “page not found” notice.', advice: ADVICE.checkUrl },
  maintenance: { reason: 'It shows a maintenance notice.', advice: 'Wait for it to come back.' },
  siteWideSoftError: {
    reason: 'One notice has taken the place of its pages, as in an outage.',
    advice: ADVICE.checkInBrowser,
  },
  softErrorAtStart: {
    reason: 'Its start page has turned into a short notice.',
    advice: 'The old page is kept for two days in case this is an outage.',
  },
  softNotFound: { reason: 'It shows the same page as an address that does not exist.' },
  noindex: { reason: 'It asks not to be indexed (noindex).' },
  expired: { reason: 'It asks not to be shown after a date that has passed (unavailable_after).' },
  notAPage: {
    reason: 'The address is not a web page, a document, a feed or a sitemap.',
    advice: 'Give the address of its home page.',
  },
  notAUrlList: { reason: 'It is not a feed or a sitemap.' },
  tooLarge: { reason: 'Its reply is too large to read.', advice: ADVICE.giveAnotherUrl },
  unreadable: { reason: 'Its page could not be read.', advice: ADVICE.giveAnotherUrl },
  redirectLoop: { reason: 'Its redirects go round in a loop.', advice: ADVICE.giveAnotherUrl },
  unknownHost: { reason: 'Its name was not found in the DNS.', advice: 'Check the spelling, with and without www.' },
  takenDown: { reason: 'The address has been taken down here.', advice: ADVICE.giveAnotherUrl },
  outsidePathRules: { reason: 'The site’s path rules leave this address out.' },
  nothingInPathRules: {
    reason: 'No page within its path rules was found.',
    advice: 'Check the rules, or start from an address within them.',
  },
  overLimit: { reason: 'The site has reached its page limit.' },
  evicted: { reason: 'It made way for a newer page at the site’s page limit.' },
  wentDown: { reason: 'It stopped answering during the crawl.', advice: ADVICE.checkInBrowser },
  allHidden: {
    reason: 'Its pages now refuse visitors or ask not to be indexed (noindex).',
    advice: 'They are hidden, and kept for 30 days in case this is an outage.',
  },
  massLoss: {
    reason: 'Most of its pages went missing at once.',
    advice: 'They are kept for 30 days in case this is an outage.',
  },
  browserMissing: {
    reason: 'Its scripts cannot be run, because Chromium is not installed.',
    advice: 'Install Chromium or Chrome, or set CHROME_BIN to its path.',
  },
  browserFailed: {
    reason: 'Its scripts cannot be run, because Chromium does not start.',
    advice: 'The log has the details.',
  },
  renderingFailed: {
    reason: 'Its scripts did not finish, or could not load their data.',
    advice: ADVICE.checkInBrowser,
  },
  lowDisk: { reason: 'Paused because the disk is nearly full.', advice: 'Free some space, and the crawl goes on.' },
  internal: { reason: 'Doorbeen itself failed.', advice: 'The log has the details.' },
} satisfies Record<string, Problem>;

export const EXTRACTION_PROBLEMS: Record<ExtractionFailureReason, Problem> = {
  'too-large': PROBLEMS.tooLarge,
  binary: { reason: 'It is sent as a web page, but is not text.', advice: ADVICE.checkInBrowser },
  damaged: { reason: 'The file is damaged.' },
  password: { reason: 'The file needs a password.' },
  'memory-limit': { reason: 'Reading the file takes too much memory.' },
  'time-limit': { reason: 'Reading the file takes too long.' },
  crashed: { reason: 'Reading the file was cut off three times.' },
};

export const RENDERING_PROBLEMS: Record<RenderingCause, Problem> = {
  text: { reason: 'It needs scripts (JavaScript) to show its text, so little of it can be found.' },
  menu: { reason: 'It needs scripts (JavaScript) to show its menu, so the crawl may have missed pages.' },
  postbacks: { reason: 'It needs scripts (postbacks) to page through a list, so the crawl saw only the first page.' },
};
