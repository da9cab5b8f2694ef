import { testWithDoorbeen } from '../../support/browser';
import { expect, heading, interact, spoilResults, stopClock, submit, throwUncaught, watchReports } from './fixtures';

const test = testWithDoorbeen(({ url, handlers }) => {
  handlers['/count.js'] = `window.dataLayer = [];
    dataLayer.push = (event) => navigator.sendBeacon('${url}/collect?' + new URLSearchParams(event));`;
  handlers['/collect'] = '';
  return {
    records: [{ url: 'https://mausam.example/', title: 'Cyclone', text: 'Boats stay in harbour.' }],
    settings: { DOORBEEN_MONITORING: 'true', DOORBEEN_ANALYTICS_SCRIPT: `${url}/count.js` },
  };
});

test.use({ serverRendering: false });

test('errors are sent in tens, and the rest and the score as the page closes', async ({ page, doorbeen }) => {
  const token = await doorbeen.signIn();
  await page.goto('/');
  await expect(page.getByPlaceholder('Search Web')).toBeVisible();
  const stored = async (source: string) =>
    (await doorbeen.call('/api/errors?per_page=100', { token })).body.data.results.filter(
      (report) => report.source === source,
    );
  await throwUncaught(page, 11);
  await expect.poll(() => stored('monitoring')).toHaveLength(10);
  await interact(page, 50);
  await page.reload();
  await expect.poll(() => stored('monitoring')).toHaveLength(11);
  await expect
    .poll(() => stored('performance'))
    .toMatchObject([{ metrics: { score: 100, interactions: 50, errors: 11 } }]);
});

test('a short batch and the performance report wait 30 s, and a batch that fails is sent again', async ({ page }) => {
  const batches = watchReports(page, 'monitoring/batch');
  const scores = watchReports(page, 'monitoring/performance');
  const sizes = () => batches.map(({ data }) => data.length);
  await page.clock.install();
  await page.goto('/search?q=cyclone');
  await expect(page.getByText('Found 1 result')).toBeVisible();
  await Promise.all([page.waitForResponse('**/monitoring/batch'), throwUncaught(page, 10)]);

  await stopClock(page);
  // No `times`: Playwright can miss a request, here the performance report, that starts as the last route is removed.
  await page.route('**/monitoring/batch', (route) => route.fulfill({ status: 503 }));
  await throwUncaught(page, 1);
  await interact(page, 50);
  await page.clock.runFor(29_999);
  // It joins the batch only if that is still waiting.
  await throwUncaught(page, 1);
  await Promise.all([page.waitForResponse('**/monitoring/batch'), page.clock.runFor(1)]);
  expect(sizes()).toEqual([10, 2]);
  const envelope = { service: 'doorbeen', environment: 'production', sessionId: batches[0].sessionId };
  expect(batches[1]).toMatchObject(envelope);
  expect(batches[1].data[1].sessionMetrics).toMatchObject({ errors: 12, interactions: 50, requests: 1, answered: 1 });
  await expect
    .poll(() => scores)
    .toMatchObject([{ ...envelope, data: [{ type: 'performance_report', rating: 'good', metrics: { searches: 1 } }] }]);

  await page.route('**/monitoring/batch', (route) => route.continue());
  await expect.poll(() => page.clock.runFor(30_000).then(sizes)).toEqual([10, 2, 2]);
});

test('a crash is sent at once', async ({ page }) => {
  const batches = watchReports(page, 'monitoring/batch');
  await spoilResults(page);
  await page.goto('/search?q=cyclone');
  await expect(heading(page)).toHaveText('Something went wrong');
  await expect.poll(() => batches).toMatchObject([{ data: [{ severity: 'critical' }] }]);
});

test('only the landing page loads the analytics script, which is given 50 characters of a query', async ({
  page,
  site,
}) => {
  site.requests.length = 0;
  await page.goto('/search?q=cyclone');
  await expect(page.getByText('Found 1 result')).toBeVisible();
  await page.goto('/');
  await expect.poll(() => page.evaluate('window.dataLayer?.length')).toBe(0);
  await submit(page, 'kisan '.repeat(12));
  await expect
    .poll(() => site.requests.map(({ url }) => url))
    .toEqual(['/count.js', `/collect?event=search&tab=web&results=0&query=${'kisan+'.repeat(8)}ki`]);
  expect(site.requests[1].headers.referer ?? '').not.toContain('kisan');
});
