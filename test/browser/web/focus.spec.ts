import { button, cards, expect, heading, link, scrollToEnd, search, test } from './fixtures';

test('the heading takes the focus after Clear all', async ({ page }) => {
  await search(page, 'chess');
  await button(page, 'Clear all').press('Enter');
  await expect(heading(page)).toBeFocused();
});

test('the heading takes the focus after "Search instead for"', async ({ page }) => {
  await search(page, 'crikcet');
  await link(page, 'crikcet').first().press('Enter');
  await expect(page).toHaveURL(/exact=true/);
  await expect(heading(page)).toBeFocused();
});

test('the last result takes the focus after Retry of a later page', async ({ page, faultProxy }) => {
  faultProxy.injectFault(/&page=2/, 'reset');
  await page.goto(`${faultProxy.url}/search?q=cricket`);
  await scrollToEnd(page);
  await button(page, 'Retry').press('Enter');
  await expect(cards(page).last().getByRole('link').first()).toBeFocused();
});
