import {
  button,
  cards,
  expect,
  expectPresentable,
  heading,
  link,
  spoilResults,
  stopClock,
  submit,
  test,
  watchReports,
} from './fixtures';

test.use({ serverRendering: false });

/** Uses up a boundary's retries, checking that each waits its time and is reported with its number. */
async function exhaustRetries(page) {
  await stopClock(page);
  for (const [used, pause] of [1000, 2000, 4000].entries()) {
    await button(page, `Try Again (${used}/3)`).click();
    await page.clock.runFor(pause - 1);
    await expect(page.getByText('Trying again…')).toBeAttached();
    const reported = page.waitForRequest(/\/api\/errors\/(report|api-error)$/);
    await page.clock.runFor(100);
    await expect(page.getByText('Trying again…')).not.toBeAttached();
    await page.clock.resume();
    expect((await reported).postDataJSON().retryCount).toBe(used + 1);
    await stopClock(page);
  }
  await page.clock.resume();
  await expect(button(page, 'Try Again (3/3)')).toBeDisabled();
  await expect(
    page.getByText('Maximum retry attempts reached. Please refresh the page or try again later.'),
  ).toBeVisible();
}

test('a crash shows its details, which can be copied, and reaches the operator without the query', async ({
  page,
  context,
  doorbeen,
}) => {
  await context.grantPermissions(['clipboard-read']);
  await spoilResults(page);
  const reported = page.waitForResponse('**/api/errors/report');
  await page.goto('/search?q=cyclone');
  await expect(heading(page)).toHaveText('Something went wrong');
  await expect(page.getByRole('main')).toBeFocused();
  await button(page, 'Copy Error Details').click();
  await expect(page.locator('app-toast')).toHaveText('Error details copied to clipboard');
  await expectPresentable(page);
  const { errorId, message } = JSON.parse(await page.evaluate(() => navigator.clipboard.readText()));
  await expect(page.locator('dd')).toHaveText([errorId, message, /\d\d\/\d\d\/\d{4}, \d\d:\d\d/]);

  await reported;
  const { body } = await doorbeen.call('/api/errors', { token: await doorbeen.signIn() });
  expect(body.data.results.find(({ error_id }) => error_id === errorId)).toMatchObject({
    source: 'crash',
    message,
    url: `${new URL(page.url()).origin}/search`,
    user_agent: expect.stringMatching(/^Chrom.* \d+, .*desktop$/),
  });
  await link(page, 'Go to Home').click();
  await expect(page.getByPlaceholder('Search Web')).toBeVisible();
});

test('a crashed screen is retried after 1, 2 and 4 seconds, and Reset starts again', async ({ page }) => {
  await page.clock.install();
  await spoilResults(page);
  await Promise.all([page.waitForRequest('**/api/errors/report'), page.goto('/search?q=cyclone')]);
  await exhaustRetries(page);
  await button(page, 'Reset Component').click();
  await expect(button(page, 'Try Again (0/3)')).toBeEnabled();
  await page.unrouteAll({ behavior: 'wait' });
  await button(page, 'Try Again (0/3)').click();
  await expect(cards(page)).toContainText('03/08/2025');
});

test('Back leaves a crashed screen', async ({ page }) => {
  await spoilResults(page);
  await page.goto('/');
  await submit(page, 'cyclone');
  await expect(heading(page)).toHaveText('Something went wrong');
  await page.goBack();
  await expect(page.getByPlaceholder('Search Web')).toBeVisible();
});

for (const [title, message, banner, fault] of [
  ['Connection Problem', 'Unable to connect', 'Network error occurred', (route) => route.abort()],
  ['Request Timed Out', 'took too long to complete', 'Network error occurred', () => {}],
  ['Server Error', 'usually temporary', 'Search failed', (route) => route.fulfill({ body: '<h1>Not JSON</h1>' })],
] as const) {
  test(`the API boundary shows "${title}"`, async ({ page, context }) => {
    await page.clock.install();
    await page.route('**/api/videos*', fault);
    await page.goto('/videos?q=rangoli');
    const screen = page.locator('app-api-boundary');
    await expect(async () => {
      await page.clock.fastForward(11_000);
      await expect(screen.getByRole('heading')).toHaveText(title, { timeout: 100 });
    }).toPass({ intervals: [100] });
    await expect(screen).toContainText(new RegExp(`${message}.*Online`));
    await expect(screen.getByRole('listitem')).toHaveCount(3);
    await expect(page.locator('app-notice')).toHaveText(banner);
    await context.setOffline(true);
    await expect(screen).toContainText('Offline');
  });
}

test('the API boundary allows three retries, and reports each failure', async ({ page }) => {
  await page.clock.install();
  await page.route('**/api/videos*', (route) => route.fulfill({ status: 400, json: { error: 'No good' } }));
  const reports = watchReports(page, 'api-error');
  await page.goto('/videos?q=rangoli');
  await expect(page.getByRole('heading', { name: 'Something Went Wrong' })).toBeVisible();
  await expect
    .poll(() => reports)
    .toMatchObject([{ type: 'api_error', error: 'No good', statusCode: 400, retryCount: 0 }]);
  await exhaustRetries(page);
  await expectPresentable(page);
  await page.unrouteAll();
  await button(page, 'Reload Page').click();
  await expect(cards(page)).toHaveCount(20);
});
