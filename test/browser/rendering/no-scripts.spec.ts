import { button, cards, expect, getTiles, HINDI_PAGE_COUNT, link, PAGE_COUNT, submit, test } from './fixtures';

test.use({ javaScriptEnabled: false, viewport: { width: 390, height: 800 } });

test('the landing page searches', async ({ page }) => {
  await page.goto('/');
  await submit(page, 'monsoon');
  await expect(cards(page)).toHaveCount(20);
});

test('each tab shows its results', async ({ page }) => {
  await page.goto('/search?q=monsoon');
  await link(page, 'Videos').click();
  await expect(cards(page).first()).toContainText('Monsoon clip');
  await link(page, 'News').click();
  await expect(cards(page).first()).toContainText('Last Update');
  await link(page, 'Images').click();
  await expect(getTiles(page)).toHaveCount(100);
});

test('a language chip filters the results', async ({ page }) => {
  await page.goto('/search?q=monsoon');
  await link(page, 'हिन्दी').click();
  await expect(cards(page)).toHaveCount(HINDI_PAGE_COUNT);
});

test('Load More opens the next page with the same filters', async ({ page, doorbeen }) => {
  const { body } = await doorbeen.call('/api/search?q=monsoon&language=en&page=2');
  await page.goto('/search?q=monsoon&language=en');
  await button(page, 'Load More Results').click();
  await expect(page).toHaveURL('/search?q=monsoon&language=en&page=2');
  await expect(cards(page).getByRole('heading')).toHaveText(body.data.results.map((result) => result.site_data_title));
});

test('an image of a later page opens, steps to the next and closes to that page', async ({ page }) => {
  await page.goto('/images?q=monsoon&page=2');
  const secondTitle = await getTiles(page).nth(1).locator('img').getAttribute('alt');
  await getTiles(page).first().getByRole('link').first().click();
  await link(page, 'Next image').click();
  const image = page.locator('app-static-viewer').getByRole('img', { name: secondTitle });
  await expect(image).toHaveJSProperty('naturalWidth', 640);
  await link(page, 'Close').click();
  await expect(getTiles(page)).toHaveCount(PAGE_COUNT - 100);
});
