import { expect } from '../../support/browser';
import { expectLoaded, opener, test, tile, tiles, viewer } from './gallery';

test.use({ serverRendering: false });

const PROXY = '**/api/image-proxy?*';
const retry = (within) => within.getByRole('button', { name: 'Image unavailable Click to retry' });

/** Stops the page's clock, opens a grid of one picture, and lets the test answer for the proxy. */
async function openLotus(page, site) {
  const proxy = { status: undefined, asked: [] };
  await page.route(`${site.url}/**`, (route) => route.abort());
  await page.route(PROXY, (route) => {
    if (route.request().method() === 'GET') proxy.asked.push(route);
    if (proxy.status) return proxy.status === 200 ? route.continue() : route.fulfill({ status: proxy.status });
  });
  await page.clock.install({ time: 0 });
  await page.clock.pauseAt(60_000);
  // The app cannot become interactive until the paused clock advances.
  await page.goto('/images?q=lotus', { waitUntil: 'load' });
  await tickUntil(page, () => proxy.asked.length === 1);
  return proxy;
}

/** Angular draws on a timer, so a stopped clock has to creep. */
const tickUntil = (page, holds) => expect.poll(() => page.clock.runFor(1).then(holds), { intervals: [30] }).toBe(true);

async function failFirstTry(page, proxy, status) {
  proxy.status = status;
  await proxy.asked[0].fulfill({ status });
  await tickUntil(page, () => retry(page).isVisible());
}

const phaseAfter = (page, ms) =>
  page.clock.runFor(ms).then(() => tiles(page).locator('app-lazy-image').getAttribute('data-phase'));

test('loads only the pictures in or near view', async ({ page }) => {
  await page.goto('/images?q=kite');
  await expectLoaded(tiles(page).first().locator('img'));
  await expect(tiles(page).nth(80).locator('img')).not.toHaveAttribute('src');
  await tiles(page).nth(80).scrollIntoViewIfNeeded();
  await expectLoaded(tiles(page).nth(80).locator('img'));
});

test('gives up after 6 s, yet shows the picture if it still arrives', async ({ page, site }) => {
  const proxy = await openLotus(page, site);
  expect(await phaseAfter(page, 5600)).toBe('loading');
  await page.clock.runFor(450);
  await expect(retry(page)).toBeVisible();
  await proxy.asked[0].continue();
  await tickUntil(page, () => retry(page).isHidden());
  await expectLoaded(tiles(page).locator('img'));
});

test('retries at once on a click, and again only after 15 s', async ({ page, site }) => {
  const proxy = await openLotus(page, site);
  await failFirstTry(page, proxy, 502);
  await retry(page).click();
  await tickUntil(page, async () => proxy.asked.length === 2 && retry(page).isVisible());

  proxy.status = 200;
  await retry(page).click();
  await page.clock.runFor(14_500);
  await expect(page.getByText('Retrying shortly…')).toBeVisible();
  expect(proxy.asked).toHaveLength(2);
  await page.clock.runFor(550);
  await expectLoaded(tiles(page).locator('img'));
});

test('resets a failure after 20 s, once', async ({ page, site }) => {
  const proxy = await openLotus(page, site);
  await failFirstTry(page, proxy, 502);
  expect(await phaseAfter(page, 19_600)).toBe('failed');
  expect(proxy.asked).toHaveLength(1);
  await page.clock.runFor(450);
  await tickUntil(page, async () => proxy.asked.length === 2 && retry(page).isVisible());
  expect(await phaseAfter(page, 120_000)).toBe('failed');
  expect(proxy.asked).toHaveLength(2);
});

test('remembers a failed address in the viewer, and never retries a refusal by itself', async ({ page, site }) => {
  const proxy = await openLotus(page, site);
  await failFirstTry(page, proxy, 415);
  await page.getByTitle('lotus p0').click();
  await tickUntil(page, () => retry(viewer(page)).isVisible());
  await page.goBack();
  await tickUntil(page, () => viewer(page).isHidden());
  expect(await phaseAfter(page, 120_000)).toBe('failed');
  expect(proxy.asked.filter((route) => !route.request().url().includes('size=large'))).toHaveLength(1);
});

test('falls back to the original address, with no referrer, when the proxy is turned away', async ({ page, site }) => {
  await page.goto('/images?q=shy');
  await expectLoaded(tiles(page).locator('img'));
  await expect(tiles(page).locator('img')).toHaveAttribute('src', `${site.url}/shy/browsers.jpg`);
  expect(site.requests.findLast(({ url }) => url === '/shy/browsers.jpg').headers.referer).toBeUndefined();
});

test('shows a placeholder and the source link for SVG, hotlink guards and huge files', async ({ page, site }) => {
  const fetchedDirectly = [];
  page.on('request', (request) => request.url().startsWith(site.url) && fetchedDirectly.push(request.url()));
  await page.goto('/images?q=broken');
  await expectLoaded(tile(page, 'broken sound').locator('img'));
  const { height } = await opener(tile(page, 'broken sound')).boundingBox();
  for (const name of ['drawing', 'disguised', 'forbidden', 'page', 'huge', 'vast']) {
    const broken = tile(page, `broken ${name}`);
    await expect(retry(broken)).toBeVisible();
    await expect(broken.getByRole('link', { name: '127.0.0.1' })).toHaveAttribute('href', `${site.url}/broken.html`);
    expect((await opener(broken).boundingBox()).height).toBeCloseTo(height, 0);
  }
  expect(fetchedDirectly).toEqual([`${site.url}/broken/forbidden.jpg`]);
  await expect(page).not.toHaveTitle('script ran');
});
