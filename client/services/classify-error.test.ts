import { ApiFailure } from '@models/api-failure.model';
import { expect, test } from 'vitest';
import english from '../translations/en/errors.json';
import { errors as hindi } from '../translations/hi.json';
import { classifyError } from './classify-error';

const wording = (key, errors = english) => key.split('.').reduce((texts, part) => texts[part], { errors });
const status = (code, details?) => new ApiFailure('Refused', code, details);

test.each([
  [status(401), 'authentication', 'high', false, 'You need to sign in', 'Sign In, Go Home'],
  [status(403), 'authorization', 'high', false, "You don't have permission", 'Go Home'],
  [status(422), 'validation', undefined, false, 'Please check your input', 'Go Home'],
  [status(429), 'rate_limit', undefined, true, 'Too many requests', 'Try Again, Go Home'],
  [status(400), 'client', 'medium', false, 'There was a problem', 'Go Home'],
  [status(404), 'client', 'medium', false, 'was not found', 'Go Home'],
  [status(408), 'client', 'medium', true, 'There was a problem', 'Try Again, Go Home'],
  [status(503), 'server', 'high', true, 'server issues', 'Try Again, Contact Support, Go Home'],
  [status(200), 'server', 'high', true, 'server issues', 'Try Again, Contact Support, Go Home'],
  [status(0), 'network', 'high', true, 'Unable to connect', 'Try Again, Check Connection, Go Home'],
  [status(0, { timedOut: true }), 'timeout', 'medium', true, 'took too long', 'Try Again, Go Home'],
  [
    new TypeError('Importing a module script failed.'),
    'network',
    'high',
    true,
    'Unable to connect',
    'Try Again, Check Connection, Go Home',
  ],
  [status(-1), 'other', 'medium', false, 'An unexpected error', 'Go Home'],
  [null, 'other', 'medium', false, 'An unexpected error', 'Go Home'],
])('cause %# is classified', (cause, type, severity, retryable, message, actions) => {
  const error = classifyError(cause);
  expect(error).toMatchObject({ type, severity, retryable });
  expect(wording(error.userMessage)).toContain(message);
  expect(error.actions.map(({ label }) => wording(label)).join(', ')).toBe(actions);
  for (const key of [error.userMessage, ...error.suggestions]) {
    expect([wording(key), wording(key, hindi)]).toEqual([
      expect.stringMatching(/^[A-Z]/),
      expect.stringMatching(/\p{sc=Deva}/u),
    ]);
  }
});
