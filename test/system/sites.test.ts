import { setTimeout as sleep } from 'node:timers/promises';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { startDoorbeen } from '../support/instance';
import { serveInventedSite } from '../support/pages';

let doorbeen, token;
beforeAll(async () => {
  doorbeen = await startDoorbeen({ settings: { DOORBEEN_CRAWL_DELAY_MS: '30' } });
  token = await doorbeen.signIn();
});
afterAll(() => doorbeen.close());

const POLL_OPTIONS = { timeout: 120_000 };
const asOperator = async (call, body = undefined) => (await doorbeen.call(call, { token, body })).body;
const siteNow = async (id) => (await asOperator(`/api/sites/${id}`)).data;
const found = async (q, tab = 'search') => (await doorbeen.call(`/api/${tab}?q=${q}`)).body.data.total;

async function addSite(size) {
  const site = await serveInventedSite(size);
  const { id } = (await asOperator('POST /api/sites', { url: site.url })).data;
  onTestFinished(async () => {
    await asOperator(`DELETE /api/sites/${id}`);
    await site.close();
  });
  return { ...site, id };
}

test('a new site has the defaults, is not crawled, and keeps the fields that a change leaves out', async () => {
  const { id } = await addSite(1);
  expect(await siteNow(id)).toMatchObject({ page_limit: 10_000, revisit_hours: 168, crawl: { state: 'idle' } });
  await asOperator(`PUT /api/sites/${id}`, { title: 'मौसम', category: 'science', country: 'gb', page_limit: 5 });
  await asOperator(`PUT /api/sites/${id}`, { title: '', revisit_hours: 24 });
  expect(await siteNow(id)).toMatchObject({
    title: null,
    category: 'science',
    country: 'UK',
    page_limit: 5,
    revisit_hours: 24,
  });
});

test('a host is listed once', async () => {
  const [first, second] = [await addSite(1), await addSite(1)];
  expect((await asOperator('POST /api/sites', { url: `${first.url}/hindi` })).code).toBe(409);
  expect((await asOperator(`PUT /api/sites/${second.id}`, { url: first.url })).code).toBe(409);
  expect((await asOperator('/api/sites?per_page=1&page=2')).data).toMatchObject({
    total_pages: 2,
    results: [{ id: second.id }],
  });
});

test('only an operator is told why a site failed', async () => {
  const { id, handlers } = await addSite(1);
  handlers['/robots.txt'] = 'User-agent: *\nDisallow: /';
  await asOperator(`POST /api/crawl/start/${id}`);
  await expect.poll(async () => (await siteNow(id)).crawl.problem, POLL_OPTIONS).toContain('robots.txt');
  for (const path of [
    '/api/sites',
    `/api/sites/${id}`,
    '/api/crawl/statistics',
    `/api/crawl/statistics?site_id=${id}`,
  ]) {
    expect(JSON.stringify(await asOperator(path))).toContain('state');
    expect(JSON.stringify((await doorbeen.call(path)).body)).not.toMatch(/state|robots|failed/);
  }
});

test('a Stop outlasts a restart, and so does a running crawl', async () => {
  const [stopped, running] = [await addSite(200), await addSite(40)];
  await asOperator(`POST /api/crawl/start/${stopped.id}`);
  await expect.poll(() => found('monsoon'), POLL_OPTIONS).toBeGreaterThan(0);
  await asOperator(`POST /api/crawl/stop/${stopped.id}`);
  await sleep(2000);
  const requestsAtStop = stopped.requests.length;

  await asOperator(`POST /api/crawl/start/${running.id}`);
  await expect.poll(() => running.requests.length, POLL_OPTIONS).toBeGreaterThan(3);
  expect((await doorbeen.server.stop()).status).toBe(0);
  await doorbeen.serve();
  await expect.poll(() => siteNow(running.id), POLL_OPTIONS).toMatchObject({ pages: 40, crawl: { state: 'done' } });
  expect((await asOperator('/api/crawl/statistics')).data.states).toEqual({ done: 1, stopped: 1 });
  expect(stopped.requests).toHaveLength(requestsAtStop);
});

const story = (host, word) => ({
  url: `https://${host}/story`,
  title: word,
  text: `All about the ${word}.`,
  kind: 'news',
  language: 'en',
  images: [{ url: `https://${host}/picture.jpg`, alt: word }],
  videos: [{ url: `https://${host}/film.mp4`, title: word }],
});

async function traces(word) {
  const { suggestions } = (await doorbeen.call(`/api/search/suggestions?q=${word.slice(0, 5)}`)).body.data;
  const totals = await Promise.all(['search', 'images', 'videos', 'news'].map((tab) => found(word, tab)));
  return [...totals, Math.sign(suggestions.length)];
}

test('a deleted site leaves every search and the completions at once', async () => {
  await doorbeen.import([story('birds.example', 'hornbill')]);
  const [{ id }] = (await asOperator('/api/sites')).data.results;
  expect((await asOperator(`PUT /api/sites/${id}`, { url: 'fish.example' })).code).toBe(409);
  expect(await traces('hornbill')).toEqual([1, 1, 1, 1, 1]);
  await asOperator(`DELETE /api/sites/${id}`);
  expect(await traces('hornbill')).toEqual([0, 0, 0, 0, 0]);
});

test('a page that is taken down stays out until the take-down is undone', async () => {
  const record = story('animals.example', 'pangolin');
  await doorbeen.import([record]);
  expect((await asOperator('POST /api/takedowns', { url: 'animals.example/story#top' })).data).toEqual({
    url: record.url,
    removed: true,
  });
  await doorbeen.import([record]);
  expect(await traces('pangolin')).toEqual([0, 0, 0, 0, 0]);

  await asOperator(`DELETE /api/takedowns?url=${record.url}`);
  expect((await asOperator('/api/takedowns')).data.results).toEqual([]);
  await doorbeen.import([record]);
  expect(await found('pangolin')).toBe(1);
});
