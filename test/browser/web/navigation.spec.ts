import type { Page } from '@playwright/test';
import {
  box,
  button,
  cards,
  choose,
  expect,
  link,
  loadUpTo,
  openFilters,
  search,
  sheet,
  submit,
  test,
} from './fixtures';

const getScrollY = (page: Page) => page.evaluate(() => scrollY);

async function searchFromLanding(page: Page, query: string) {
  await page.goto('/');
  await submit(page, query);
  await expect(cards(page).first()).toBeVisible();
}

async function scrollFarDown(page: Page) {
  await loadUpTo(page, 60);
  await cards(page).nth(45).scrollIntoViewIfNeeded();
  return getScrollY(page);
}

test('submitting the same query keeps the filters', async ({ page }) => {
  await search(page, 'kisan', '&language=hi');
  const [request] = await Promise.all([page.waitForRequest(/\/api\/search\?/), box(page).press('Enter')]);
  expect(request.url()).toContain('language=hi');
  await expect(page).toHaveURL('/search?q=kisan&language=hi');
});

test('the active tab keeps the filters', async ({ page }) => {
  await search(page, 'kisan', '&language=hi');
  await expect(link(page, 'Web')).toHaveAttribute('href', '/search?q=kisan&language=hi');
});

test("a double click on a chip's × removes one filter", async ({ page }) => {
  await search(page, 'kisan', '&date_from=2025-01-01&date_to=2025-12-31&country=IN');
  const removeButton = button(page, 'Remove filter: Country');
  // Equal widths put the next chip's × under the pointer.
  await page.addStyleTag({ content: 'app-status-strip li > :first-child { width: 200px }' });
  await removeButton.dblclick({ delay: 50 });
  await expect(page).toHaveURL('/search?q=kisan&date_from=2025-01-01&date_to=2025-12-31');
});

test('Back closes the filter sheet and keeps the results', async ({ page }) => {
  await searchFromLanding(page, 'kisan');
  await openFilters(page);
  await page.goBack();
  await expect(sheet(page)).toBeHidden();
  await expect(cards(page)).toHaveCount(4);
});

for (const buttonName of ['Cancel', 'Search']) {
  test(`${buttonName} in an unchanged filter sheet leaves no history entry`, async ({ page }) => {
    await searchFromLanding(page, 'kisan');
    await openFilters(page);
    await sheet(page).getByRole('button', { name: buttonName }).click();
    await page.waitForFunction(() => !history.state.isFilterSheetOpen);
    await page.goBack();
    await expect(page).toHaveURL('/');
  });
}

test('Back after applying a filter returns to the unfiltered results', async ({ page }) => {
  await search(page, 'kisan');
  await openFilters(page);
  await choose(page, 'Category', 'Sports');
  await sheet(page).getByRole('button', { name: 'Search' }).click();
  await expect(cards(page)).toHaveCount(0);
  await page.goBack();
  await expect(cards(page)).toHaveCount(4);
  await expect(sheet(page)).toBeHidden();
});

test('Back then Forward returns to the same scroll position', async ({ page }) => {
  await searchFromLanding(page, 'मानसून');
  const expectedScrollY = await scrollFarDown(page);
  await page.goBack();
  await expect(cards(page)).toHaveCount(0);
  await page.goForward();
  await expect.poll(() => getScrollY(page)).toBe(expectedScrollY);
});

test('Back to another site then Forward returns to the same result', async ({ page, site }) => {
  await page.goto(site.url);
  await search(page, 'मानसून');
  await scrollFarDown(page);
  await page.goBack();
  await page.goForward();
  await expect(cards(page).nth(45)).toBeInViewport();
});

test('Clear all is within eight key presses of the page', async ({ page }) => {
  await search(page, 'मानसून');
  await expect(button(page, 'Clear')).toBeVisible();
  for (const key of ['/', 'Tab', 'Tab', 'Tab', 'Tab', 'Enter']) await page.keyboard.press(key);
  await expect(page.getByRole('banner').getByRole('button', { name: 'Clear all' })).toBeVisible();
  for (const key of ['Tab', 'Enter']) await page.keyboard.press(key);
  await expect(page.locator('app-toast')).toHaveText('Search history cleared');
});

test("a phone's menu lists the recent searches", async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 800 });
  await searchFromLanding(page, 'chess');
  await submit(page, 'cricket');
  await expect(cards(page)).toHaveCount(20);
  await button(page, 'Menu').click();
  await expect(page.getByRole('banner').getByRole('button', { name: 'Clear all' })).toBeInViewport();
  await page.getByRole('banner').getByRole('link', { name: 'chess' }).click();
  await expect(cards(page)).toHaveCount(3);
});
