import '@angular/compiler';
import { HttpClient, HttpErrorResponse, HttpHeaders, HttpResponse } from '@angular/common/http';
import { Injector, PLATFORM_ID, runInInjectionContext } from '@angular/core';
import { Router } from '@angular/router';
import { defer, lastValueFrom, NEVER, of, throwError } from 'rxjs';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { ApiClient } from './api-client.service';
import { AuthToken } from './auth-token.service';
import { BrowserStorage } from './browser-storage.service';
import { apiInterceptors } from './http/api.interceptors';
import { PreloadedApi } from './http/preloaded-api.service';
import { Diagnostics } from './reporting/diagnostics.service';
import { Toasts } from './toasts.service';

const reply = (body, status = 200) => of(new HttpResponse({ body, status }));
const refusal = (status, error?, headers?) =>
  throwError(() => new HttpErrorResponse({ status, error, headers: new HttpHeaders(headers) }));
const get = (policy) => (api) => api.get('/api/x', {}, policy);

/** Runs one call against a network that always gives `answer`. Times are seconds from the start. */
async function run(call, answer) {
  const attempts = [];
  const urls = [];
  const network = (request) =>
    defer(() => {
      attempts.push(Date.now() / 1000);
      urls.push(request.url);
      return answer;
    });
  const handle = apiInterceptors.reduceRight(
    (next, intercept) => (request) => runInInjectionContext(injector, () => intercept(request, next)),
    network,
  );
  const injector = Injector.create({
    providers: [
      [ApiClient, AuthToken, BrowserStorage],
      { provide: PreloadedApi, useValue: { takeResponse: vi.fn() } },
      { provide: PLATFORM_ID, useValue: 'browser' },
      { provide: HttpClient, useValue: new HttpClient({ handle }) },
      [Diagnostics, Router, Toasts].map((provide) => ({ provide, useValue: { noteCall: vi.fn() } })),
    ],
  });
  const ended = lastValueFrom(call(injector.get(ApiClient)))
    .catch((failure) => failure)
    .then((outcome) => ({ outcome, attempts, urls, end: Date.now() / 1000 }));
  await vi.runAllTimersAsync();
  return ended;
}

beforeEach(() => vi.useFakeTimers({ now: 0 }).stubGlobal('location', new URL('http://localhost:4200')));
afterEach(() => vi.useRealTimers());

test.each([
  ['a search that fails', get('search'), refusal(500), [0, 1], 1],
  ['a search that hangs', get('search'), NEVER, [0, 11], 21],
  ['a search that is refused', get('search'), refusal(422), [0], 0],
  ['a read that loses its connection', get('read'), refusal(0), [0, 1, 3], 3],
  ['a prefetch that hangs', get('prefetch'), NEVER, [0], 20],
  ['a change that fails', (api) => api.send('POST', '/api/x'), refusal(503), [0], 0],
  ['a change that hangs', (api) => api.send('PUT', '/api/x'), NEVER, [0], 10],
  ['Retry-After in seconds', get('search'), refusal(429, '', { 'Retry-After': '7' }), [0, 7], 7],
  [
    'Retry-After as a date',
    get('search'),
    refusal(429, '', { 'Retry-After': new Date(5000).toUTCString() }),
    [0, 5],
    5,
  ],
  ['an unreadable Retry-After', get('search'), refusal(429, '', { 'Retry-After': 'soon' }), [0, 1], 1],
  ['a Retry-After too long to wait for', get('search'), refusal(429, '', { 'Retry-After': '21' }), [0], 0],
])('the attempts of %s', async (_, call, answer, attempts, end) => {
  expect(await run(call, answer)).toMatchObject({ attempts, end });
});

test.each([
  [refusal(400, { message: 'Bad page', error: 'Other' }), 'Bad page', 400],
  [refusal(409, { error: 'Known site' }), 'Known site', 409],
  [refusal(502, '<h1>Bad Gateway</h1>'), 'Server error', 502],
  [reply({ success: false, error: 'Index busy' }), 'Index busy', 200],
  [reply(null), 'Server error', 200],
  [refusal(0), 'Backend server not available - using demo data', 0],
  [throwError(() => new Error('Broken')), 'Broken', -1],
  [throwError(() => undefined), 'An unexpected error occurred', -1],
])('failure %# takes the common shape', async (answer, error, code) => {
  expect((await run(get('once'), answer)).outcome).toMatchObject({ success: false, error, code });
});

test('a reply gives its data, wrapped or not', async () => {
  expect((await run(get('once'), reply({ success: true, data: [1] }))).outcome).toEqual([1]);
  expect((await run(get('once'), reply([1]))).outcome).toEqual([1]);
  expect((await run(get('once'), reply(null, 204))).outcome).toBeNull();
});

test('empty parameters are left out and the rest encoded', async () => {
  const { urls } = await run((api) => api.get('/api/x', { q: 'C++ \ud83d', a: '', b: null, page: 0 }), reply([]));
  expect(urls).toEqual(['http://localhost:3000/api/x?q=C%2B%2B+%EF%BF%BD&page=0']);
});
