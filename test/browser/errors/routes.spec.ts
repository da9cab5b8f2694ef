import { expect, expectPresentable, link, test } from './fixtures';

test('an unknown address says 404 and offers the way home', async ({ page }) => {
  await page.goto('/no/such/page');
  await expect(page.getByRole('main')).toContainText('Unexpected Application Error!404 Not Found');
  await expectPresentable(page);
  await link(page, 'Go Home').click();
  await expect(page.getByPlaceholder('Search Web')).toBeVisible();
});
