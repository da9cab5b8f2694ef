import { waitForFrames } from '../../support/browser';
import { box, expect, search, test, titles } from './fixtures';

test.use({ viewport: { width: 390, height: 800 }, hasTouch: true, isMobile: true });

async function scrollBy(page, distance) {
  await page.evaluate((top) => window.scrollBy({ top }), distance);
  await waitForFrames(page, 1);
}

for (const url of [
  '/search?q=kisan',
  '/search?q=kisan+yojana+explained+who+qualifies+and+how&category=business&country=UK',
  '/news?q=kisan',
]) {
  test(`the first title of ${url} starts within 200 px`, async ({ page }) => {
    await page.goto(url);
    expect((await titles(page).first().boundingBox()).y).toBeLessThanOrEqual(200);
  });
}

test('the header leaves on scrolling down and returns on scrolling up', async ({ page }) => {
  await search(page, 'cricket');
  await scrollBy(page, 1200);
  await expect(box(page)).not.toBeInViewport();
  await scrollBy(page, -60);
  await expect(box(page)).toBeInViewport({ ratio: 1 });
});
