import { STATUS_CODES } from 'node:http';
import { OutboundError, type Reply } from '../../outbound';
import type { Outcome } from '../../storage/frontier';
import { ReadingFailed } from '../parsing/reader-pool';
import { ADVICE, PROBLEMS, type Problem } from '../problems';
import { appliesToHost, getRetryAfterMs } from './politeness';
import { ForbiddenByRobots, RobotsUnavailable } from './site-fetcher';

/** A visit that produced nothing to store. */
export interface VisitFailure extends Problem {
  kind: 'failure';
  outcome: Outcome;
  retryAfterMs?: number;
  timedOut?: boolean;
  /** The status was 410. */
  gonePermanently?: boolean;
  /** The response was an error notice with status 200 and `noindex`. */
  noindex?: boolean;
  /** Probe URLs failed in the same way. */
  siteWide?: boolean;
}

/** Visitors get these statuses too, so a stored page is hidden at once. */
const DENIED_STATUSES = new Set([400, 401, 402, 451]);
/** Firewalls send these statuses to crawlers only. */
const BLOCKING_STATUSES = new Set([403, 406]);
const TRANSIENT_CLIENT_STATUSES = new Set([408, 421, 425]);

export const createFailure = (outcome: Outcome, problem: Problem): VisitFailure => ({
  kind: 'failure',
  outcome,
  ...problem,
});

export const createRedirectFailure = (url: string): VisitFailure =>
  createFailure('moved', { reason: `It redirects to ${url}.` });

export function classifyStatus(response: Reply): VisitFailure {
  const { status } = response;
  const statusLine = `${status} ${STATUS_CODES[status] ?? ''}`.trim();
  const retryAfterMs = getRetryAfterMs(response);
  if (retryAfterMs) {
    const reason = `It asked the crawler to come back later (${statusLine}).`;
    return { ...createFailure(appliesToHost(response) ? 'busy' : 'failed', { reason }), retryAfterMs };
  }
  if (BLOCKING_STATUSES.has(status)) {
    return createFailure('refused', { reason: `It blocked the crawler (${statusLine}).`, advice: ADVICE.askOwner });
  }
  const reason = `It answers ${statusLine}.`;
  if (status === 404 || status === 410) {
    return { ...createFailure('gone', { reason, advice: ADVICE.checkUrl }), gonePermanently: status === 410 };
  }
  const problem = { reason, advice: ADVICE.checkInBrowser };
  if (DENIED_STATUSES.has(status)) return createFailure('denied', problem);
  const isClientError = status >= 400 && status < 500 && !TRANSIENT_CLIENT_STATUSES.has(status);
  return createFailure(isClientError ? 'refused' : 'failed', problem);
}

function classifyOutboundError({ reason, message }: OutboundError): VisitFailure {
  switch (reason) {
    case 'bad-address':
      return createFailure('skipped', PROBLEMS.notAPage);
    case 'too-large':
      return createFailure('unreadable', PROBLEMS.tooLarge);
    case 'redirect-loop':
      return createFailure('unreadable', PROBLEMS.redirectLoop);
    case 'private-address':
      return createFailure('unreadable', {
        reason: `${message}.`,
        advice: 'To crawl it, list it in DOORBEEN_PRIVATE_HOSTS.',
      });
    case 'unknown-host':
      return createFailure('failed', PROBLEMS.unknownHost);
    case 'time-out':
      return {
        ...createFailure('failed', { reason: `It timed out (${message}).`, advice: ADVICE.checkReachable }),
        timedOut: true,
      };
    case 'tls':
      return createFailure('failed', {
        reason: `Its TLS certificate or set-up is faulty (${message}).`,
        advice: 'Tell its owner, or try http://.',
      });
    default:
      return createFailure('failed', { reason: `The connection failed (${message}).`, advice: ADVICE.checkReachable });
  }
}

/** Rethrows an error that the site did not cause. */
export function classifyError(error: unknown): VisitFailure {
  if (error instanceof OutboundError) return classifyOutboundError(error);
  if (error instanceof ForbiddenByRobots) return createFailure('forbidden', PROBLEMS.forbidden);
  if (error instanceof ReadingFailed) {
    return {
      ...createFailure('unreadable', PROBLEMS.unreadable),
      timedOut: (error.cause as Error)?.name === 'AbortError',
    };
  }
  if (!(error instanceof RobotsUnavailable)) throw error;
  const { failure } = error;
  const cause = failure instanceof OutboundError ? classifyOutboundError(failure) : classifyStatus(failure);
  const hostIsUnreachable = failure instanceof OutboundError && !cause.timedOut;
  return hostIsUnreachable ? cause : { ...cause, reason: `Its robots.txt could not be read. ${cause.reason}` };
}
