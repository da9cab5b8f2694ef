import { button, cards, expect, expectPresentable, link, stopClock, submit, test } from './fixtures';

test.use({ serverRendering: false });

const refuseSearches = (page, status) => page.route('**/api/search?*', (route) => route.fulfill({ status }));

test("the banner's Help opens a dialog of suggestions and actions, which scrolls on a short screen", async ({
  page,
}) => {
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await refuseSearches(page, 500);
  await page.goto('/search?q=cyclone');
  await button(page, 'Help').click();
  const dialog = page.getByRole('alertdialog', { name: "We're experiencing server issues." });
  await expect(dialog.getByRole('listitem')).toHaveCount(3);
  await expect(link(page, 'Contact Support')).toHaveAttribute('href', '/contact');
  await expectPresentable(page);

  await page.setViewportSize({ width: 480, height: 180 });
  await expect(dialog.getByRole('button', { name: 'Dismiss' })).toBeInViewport({ ratio: 1 });
  await page.mouse.move(240, 90);
  await page.mouse.wheel(0, 600);
  await expect(button(page, 'Try Again')).toBeInViewport({ ratio: 1 });
  await page.unrouteAll();
  await button(page, 'Try Again').click();
  await expect(cards(page)).toHaveCount(1);
  await expect(dialog).toBeHidden();
});

test('offline, the help unfolds in the banner and checks the connection', async ({ page, context }) => {
  await page.goto('/search?q=cyclone');
  await expect(cards(page)).toHaveCount(1);
  await context.setOffline(true);
  await submit(page, 'harvest');
  await button(page, 'Help').click();
  await button(page, 'Check Connection').click();
  await expect(page.getByText('Your device is offline.')).toBeVisible();
  await expectPresentable(page);
  const reported = page.waitForRequest('**/api/errors/batch-report');
  await context.setOffline(false);
  expect((await reported).postDataJSON().errors).toMatchObject([
    { type: 'network', context: { source: '/api/search' } },
  ]);
});

test('a stored token goes with each call, and a 401 drops it, with a toast for 8 seconds', async ({ page }) => {
  await page.clock.install();
  await page.goto('/search?q=cyclone');
  await expect(cards(page)).toHaveCount(1);
  await page.evaluate(() => localStorage.setItem('auth_token', 'expired'));
  await refuseSearches(page, 401);
  await stopClock(page);
  const [request] = await Promise.all([page.waitForRequest('**/api/search?*'), submit(page, 'harvest')]);
  expect(request.headers().authorization).toBe('Bearer expired');

  const toast = page.locator('app-toast');
  await expect.poll(() => page.clock.runFor(5).then(() => toast.isVisible()), { intervals: [50] }).toBe(true);
  await expect(page).toHaveURL('/login');
  expect(await page.evaluate(() => localStorage.getItem('auth_token'))).toBeNull();
  await page.clock.runFor(7800);
  await expect(toast).toHaveText('You need to sign in to access this feature.');
  await page.clock.runFor(300);
  await expect(toast).toBeHidden();
});

for (const token of ['stale', 'टूटा\nहुआ']) {
  test(`the token ${JSON.stringify(token)} stops no search`, async ({ page }) => {
    await page.addInitScript((stored) => localStorage.setItem('auth_token', stored), token);
    await page.goto('/');
    await submit(page, 'cyclone');
    await expect(cards(page)).toHaveCount(1);
  });
}

test.describe('in Hindi', () => {
  test.use({ locale: 'hi-IN' });

  test('a refusal is worded and styled as one', async ({ page }) => {
    await refuseSearches(page, 403);
    await page.goto('/search?q=cyclone');
    await expect(page.locator('app-notice.amber').getByRole('alert')).toHaveText('आपको इसे देखने की अनुमति नहीं है।');
    await expectPresentable(page);
  });
});

test('a dismissed toast leaves no box behind', async ({ page }) => {
  await page.goto('/search?q=cyclone');
  await button(page, 'Clear all').click();
  await page.locator('app-toast').getByRole('button').click();
  await expect(page.locator('app-toast')).toHaveCount(0);
  await expect(page.locator('.overlay-container')).toBeHidden();
});
