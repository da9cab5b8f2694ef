import { parseHTML } from 'linkedom';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { startDoorbeen } from '../support/instance';

const MARKUP = '</script><!--"><img src=x onerror=alert(1)> $& $`';
const records = [
  { url: 'https://farm.example/', title: `Kisan guide ${MARKUP}`, text: `kisan seeds ${MARKUP}`, language: 'en' },
  { url: 'https://bank.example/', title: 'Kisan credit', text: 'kisan loans from a village bank', language: 'en' },
];

let doorbeen;
beforeAll(async () => {
  doorbeen = await startDoorbeen({ records, settings: { DOORBEEN_SSR_THREADS: '1' } });
});
afterAll(() => doorbeen.close());

async function fetchPage(path, headers = {}, instance = doorbeen) {
  const response = await instance.call(path, { headers });
  const { document } = parseHTML(response.body);
  return { ...response, document, resultCount: document.querySelectorAll('article').length };
}

async function startInstance(settings) {
  const instance = await startDoorbeen({ records, settings });
  onTestFinished(() => instance.close());
  return instance;
}

const postPreferences = (body, headers = {}) =>
  fetch(`${doorbeen.url}/preferences`, {
    method: 'POST',
    body: new URLSearchParams(body),
    headers,
    redirect: 'manual',
  });

test('the first response holds the results', async () => {
  expect(await fetchPage('/search?q=kisan')).toMatchObject({ status: 200, resultCount: 2 });
});

test('no shared cache may store a results page', async () => {
  const { headers } = await fetchPage('/search?q=kisan');
  expect(headers.get('cache-control')).toBe('private, no-cache');
});

test('markup in a query stays text', async () => {
  const { document } = await fetchPage(`/search?q=${encodeURIComponent(MARKUP)}`);
  expect(document.querySelector('#query').getAttribute('value')).toBe(MARKUP);
  expect(document.querySelector('[onerror]')).toBeNull();
});

test('markup in a result stays text', async () => {
  const { document } = await fetchPage('/search?q=seeds');
  expect(document.querySelector('article h2').textContent).toContain(MARKUP);
  expect(document.querySelector('[onerror]')).toBeNull();
});

test("concurrent pages each have their own visitor's language", async () => {
  const languages = ['hi', 'en', 'hi', 'en'];
  const pages = await Promise.all(languages.map((language) => fetchPage('/', { 'accept-language': language })));
  expect(pages.map(({ document }) => document.documentElement.lang)).toEqual(languages);
});

test("the cookie's language overrides the browser's", async () => {
  const { document } = await fetchPage('/', { 'accept-language': 'en', cookie: 'a=b; preferences=language=hi' });
  expect(document.documentElement.lang).toBe('hi');
});

test("the cookie's hidden sites are left out", async () => {
  const { resultCount } = await fetchPage('/search?q=kisan', { cookie: 'preferences=exclude_sites=bank.example' });
  expect(resultCount).toBe(1);
});

test('invalid values in the cookie are ignored', async () => {
  const cookie = 'preferences=language=%ZZ&theme="><b>&read_languages=xx,,&exclude_sites=a/b,%00';
  expect((await fetchPage('/search?q=kisan', { cookie })).resultCount).toBe(2);
});

test.each(['kisan=seeds', 'kisan;seeds', '(kisan)+seeds/', 'kisan%2Bseeds', '+kisan&q=other', 'kisan%00'])(
  'the router and the server agree on the search of q=%s',
  async (rawQuery) => {
    expect((await fetchPage(`/search?q=${rawQuery}`)).body).toMatch(/Found \d/);
  },
);

test.each(['0', '-1', '1.5', 'x', '99999'])('page=%s renders the first page', async (page) => {
  expect((await fetchPage(`/search?q=kisan&page=${page}`)).resultCount).toBe(2);
});

test.each([
  ['gzip, deflate, br', 'br'],
  ['gzip', 'gzip'],
  ['identity', null],
])('with Accept-Encoding: %s, a rendered page is encoded as %s', async (acceptEncoding, expectedEncoding) => {
  const { headers, resultCount } = await fetchPage('/search?q=kisan', { 'accept-encoding': acceptEncoding });
  expect({ encoding: headers.get('content-encoding'), resultCount }).toEqual({
    encoding: expectedEncoding,
    resultCount: 2,
  });
});

test("requests beyond the renderer's capacity get the shell", async () => {
  const responses = await Promise.all(Array.from({ length: 80 }, () => doorbeen.call('/')));
  const shell = (await doorbeen.call('/login')).body;
  expect(new Set(responses.map(({ status }) => status))).toEqual(new Set([200]));
  expect(responses.map(({ body }) => body)).toContain(shell);
});

test('pages with a query share the rate limit of API calls', async () => {
  const instance = await startInstance({ DOORBEEN_RATE_LIMIT: '2' });
  const statuses = [];
  for (const path of ['/search?q=kisan', '/api/search?q=kisan', '/news?q=kisan', '/'])
    statuses.push((await instance.call(path)).status);
  expect(statuses).toEqual([200, 200, 429, 200]);
});

test('the language form sets the cookie and keeps its other values', async () => {
  const { status, headers } = await postPreferences({ language: 'hi' }, { cookie: 'preferences=theme=dark' });
  expect(status).toBe(303);
  expect(headers.get('set-cookie')).toMatch(/^preferences=language=hi&theme=dark;/);
});

test('the language form refuses an unknown language', async () => {
  expect((await postPreferences({ language: 'xx' })).status).toBe(422);
});
