import { expect } from '../../support/browser';
import { expectPresentable } from '../../support/screens';
import { button, cards, heading } from '../web/fixtures';
import { LONG_TITLE, test } from './fixtures';

test('asks for a query', async ({ page }) => {
  await page.goto('/news?q=+');
  await expect(page.locator('main')).toHaveText('News SearchEnter a search query to find news articles');
});

test('a story has a cut title and address and a picture, and opening it counts as a visit', async ({ page, site }) => {
  await page.goto('/news?q=cyclone');
  const address = `${site.url}/weather/cyclone-warning-for-the-coast`;
  await expect(cards(page).locator('h2 app-marked-text')).toHaveText(`${LONG_TITLE.slice(0, 60)}…`);
  await expect(cards(page).locator('.address')).toHaveText(`${address.slice('http://'.length).slice(0, 35)}…`);
  await expect(cards(page)).toContainText(/03\/08\/2025.*Visits: 0Last Update: \d\d\/\d\d\/\d{4}/);
  await expect(cards(page).locator('img')).not.toHaveJSProperty('naturalWidth', 0);
  await expectPresentable(page);

  const [opened] = await Promise.all([
    page.waitForEvent('popup'),
    page.waitForResponse('**/api/visits'),
    cards(page).getByRole('link').click(),
  ]);
  await expect(opened).toHaveURL(address);
  await page.goto('/news?q=cyclone+warning');
  await expect(cards(page)).toContainText('Visits: 1');
});

test.describe('without server rendering', () => {
  test.use({ serverRendering: false });

  test('a failure offers a quiet Try Again, and then twenty stories come at a time', async ({ page }) => {
    await page.route('**/api/news*', (route) => route.fulfill({ status: 500 }));
    await page.goto('/news?q=harvest');
    await expect(button(page, 'Try Again')).toBeVisible();
    await expect(page.locator('app-notice')).toHaveCount(0);
    await expect(heading(page)).not.toContainText('0 results');
    await expectPresentable(page);

    await page.unrouteAll();
    await button(page, 'Try Again').click();
    await expect(heading(page)).toHaveText('25 results found for: "harvest"');
    await expect(cards(page)).toHaveCount(20);
    await button(page, 'Load More News').click();
    await expect(cards(page)).toHaveCount(25);
    await expect(page.locator('aside')).toBeVisible();
    await page.setViewportSize({ width: 390, height: 844 });
    await expect(page.locator('aside')).toBeHidden();
  });
});

test("an undated story's last update is Unknown", async ({ page }) => {
  await page.goto('/news?q=mandi');
  await expect(cards(page)).toContainText('Last Update: Unknown');
});

test('a host in an Indian script is shown in that script', async ({ page }) => {
  await page.goto('/news?q=mandi');
  await expect(cards(page).locator('.address')).toHaveText('किसान.भारत/मंडी');
});
