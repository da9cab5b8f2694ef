import { expect } from '../../support/browser';
import { serveSite } from '../../support/site';
import { expectLoaded, test, tiles } from './gallery';

/** Returns a function that gives the titles of all tiles that have displayed "Image unavailable" at any time. */
async function recordFailedTiles(page) {
  await page.addInitScript(() => {
    window.failedTitles = new Set();
    new MutationObserver(() => {
      for (const title of document.querySelectorAll('app-picture-tile:has(app-picture-retry) .title'))
        window.failedTitles.add(title.textContent);
    }).observe(document, { childList: true, subtree: true });
  });
  return () => page.evaluate(() => [...window.failedTitles]);
}

test('tiles that are arriving slowly, or queued behind those, outlast the 6 s timeout', async ({
  page,
  faultProxy,
}) => {
  const getFailedTitles = await recordFailedTiles(page);
  faultProxy.injectFault(/image-proxy/, 'stall');
  await page.clock.install();
  await page.goto(`${faultProxy.url}/images`);
  await page.getByRole('combobox').fill('rangoli');
  const imagesTab = page.getByRole('link', { name: 'Images' });
  await expect(imagesTab).toHaveAttribute('href', '/images?q=rangoli');
  await imagesTab.dispatchEvent('click');
  await expectLoaded(tiles(page).first().locator('img'));
  await page.clock.runFor(12_000);
  faultProxy.clearFaults();
  faultProxy.releaseResponses();
  await expect(tiles(page).nth(9).locator('[data-phase=shown]')).toBeVisible();
  expect(await getFailedTitles()).toEqual([]);
});

test('a hanging site does not make the tiles of a healthy site unavailable', async ({ page, site, doorbeen }) => {
  const hangingSite = await serveSite({ '*': () => {} });
  const createRecord = (origin, name, index) => ({
    url: `${origin}/diya/${index}.html`,
    title: `diya ${name} ${index}`,
    images: [{ url: `${origin}/diya/${index}.jpg`, title: `diya ${name} ${index}` }],
  });
  try {
    await doorbeen.import([
      ...Array.from({ length: 20 }, (_, index) => createRecord(hangingSite.url, 'hanging', index)),
      ...Array.from({ length: 10 }, (_, index) => createRecord(site.url, 'healthy', index)),
    ]);
    const getFailedTitles = await recordFailedTiles(page);
    await page.setViewportSize({ width: 1366, height: 2000 });
    await page.goto('/images?q=diya', { waitUntil: 'commit' });
    const healthyTiles = tiles(page).filter({ hasText: 'healthy' });
    await expect(healthyTiles.locator('[data-phase=shown]')).toHaveCount(10, { timeout: 30_000 });
    expect((await getFailedTitles()).filter((title) => title.includes('healthy'))).toEqual([]);
  } finally {
    await hangingSite.close();
  }
});

test('a thumbnail whose connection broke is requested from the proxy again', async ({ page }) => {
  await page.route(/image-proxy(?!.*retry=)/, (route) =>
    route.request().method() === 'GET' ? route.abort() : route.continue(),
  );
  await page.goto('/images?q=lotus');
  await expectLoaded(tiles(page).locator('img'));
  await expect(tiles(page).locator('img')).toHaveAttribute('src', /image-proxy/);
});
