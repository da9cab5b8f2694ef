import { ApiFailure, NO_REPLY, NOT_HTTP } from '@models/api-failure.model';
import type { ClientError, ErrorAction, ErrorContext, ErrorType, Recovery, Severity } from '@models/client-error.model';
import { randomId } from './random-id';

interface CatalogueEntry {
  severity?: Severity;
  retryable?: boolean;
  recovery?: Recovery;
  suggestions: string[];
}

const CATALOGUE: Record<ErrorType, CatalogueEntry> = {
  network: {
    severity: 'high',
    retryable: true,
    recovery: 'checkConnection',
    suggestions: ['connection', 'signal', 'refresh'],
  },
  timeout: { severity: 'medium', retryable: true, suggestions: ['wait', 'signal', 'refresh'] },
  server: { severity: 'high', retryable: true, recovery: 'contact', suggestions: ['wait', 'refresh', 'contact'] },
  authentication: { severity: 'high', recovery: 'signIn', suggestions: ['signIn'] },
  authorization: { severity: 'high', suggestions: ['account', 'contact'] },
  validation: { suggestions: ['input', 'shorter'] },
  rate_limit: { retryable: true, suggestions: ['wait'] },
  client: { severity: 'medium', suggestions: ['address', 'refresh'] },
  other: { severity: 'medium', suggestions: ['refresh', 'wait', 'contact'] },
};

const TYPE_OF_CODE: Partial<Record<number, ErrorType>> = {
  [NOT_HTTP]: 'other',
  [NO_REPLY]: 'network',
  401: 'authentication',
  403: 'authorization',
  422: 'validation',
  429: 'rate_limit',
};

/** The message of a 422 starts with the parameter's name. A visitor can make only these two invalid. */
const DETAIL_BY_PARAMETER: Partial<Record<string, string>> = {
  q: 'errors.detail.longQuery',
  date_from: 'errors.detail.dateOrder',
};

/** How Chromium and Firefox, then Safari, say that a part of the app could not be fetched. */
const FAILED_IMPORT = /dynamically imported module|Importing a module script/;

/** Describes anything that was thrown: what it was, what to tell the visitor and what they can do about it. */
export function classifyError(cause: unknown, context: ErrorContext = {}): ClientError {
  const type = typeOf(cause);
  const statusCode = cause instanceof ApiFailure ? cause.code : undefined;
  const { severity, recovery, retryable = statusCode === 408 } = CATALOGUE[type];
  const unavailableMs = cause instanceof ApiFailure && statusCode === 503 ? cause.details.retryAfterMs : undefined;
  return {
    id: randomId(),
    type,
    message: messageOf(cause),
    userMessage: `errors.message.${statusCode === 404 ? 'not_found' : type}`,
    detail: unavailableMs ? 'errors.detail.unavailable' : getValidationDetail(cause),
    unavailableMs,
    timestamp: new Date().toISOString(),
    statusCode,
    severity,
    context,
    retryable,
    actions: actionsFor([retryable ? 'retry' : undefined, recovery, 'home']),
    suggestions: suggestionsFor(type),
    stack: cause instanceof Error ? cause.stack : undefined,
  };
}

export const suggestionsFor = (type: ErrorType): string[] =>
  CATALOGUE[type].suggestions.map((name) => `errors.suggestion.${name}`);

export function messageOf(cause: unknown): string {
  const message = cause instanceof Error ? cause.message : cause;
  return (typeof message === 'string' && message) || 'An unexpected error occurred';
}

function getValidationDetail(cause: unknown): string | undefined {
  if (typeOf(cause) !== 'validation') return undefined;
  const [parameterName] = messageOf(cause).split(':');
  return DETAIL_BY_PARAMETER[parameterName];
}

function typeOf(cause: unknown): ErrorType {
  if (!(cause instanceof ApiFailure)) return FAILED_IMPORT.test(messageOf(cause)) ? 'network' : 'other';
  const { code, details } = cause;
  if (details.timedOut) return 'timeout';
  // A failure below 400 is a reply that could not be read, which is the server's fault too.
  return TYPE_OF_CODE[code] ?? (code >= 400 && code < 500 ? 'client' : 'server');
}

function actionsFor(recoveries: (Recovery | undefined)[]): ErrorAction[] {
  return recoveries
    .filter((action) => action !== undefined)
    .map((action, index) => ({ label: `errors.action.${action}`, action, variant: index ? 'secondary' : 'primary' }));
}
