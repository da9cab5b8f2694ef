import type { Page, Route } from '@playwright/test';
import {
  button,
  cards,
  expect,
  heading,
  loadUpTo,
  scrollToEnd,
  search,
  sheet,
  submit,
  test,
  watchSearches,
} from './fixtures';

test.use({ serverRendering: false });

const NETWORK = 'Unable to connect to the server. Please check your internet connection.';
const SERVER = "We're experiencing server issues. Please try again in a few minutes.";
const banner = (page: Page) => page.getByRole('main').getByRole('alert');
const status = (code: number) => (route: Route) =>
  route.fulfill({ status: code, json: { success: false, error: 'Refused', code } });

const FAULTS: [string, (route: Route) => Promise<void>, number, string][] = [
  ['a 500', status(500), 2, SERVER],
  ['a 429', status(429), 2, 'Too many requests. Please wait a moment before trying again.'],
  ['a 422', status(422), 1, 'Please check your input and try again.'],
  ['a dropped connection', (route) => route.abort('connectionreset'), 2, NETWORK],
  [
    'a reply that is not JSON',
    (route) => route.fulfill({ contentType: 'text/html', body: '<h1>Wi-Fi</h1>' }),
    2,
    SERVER,
  ],
];

for (const [name, fault, attempts, message] of FAULTS) {
  test(`${name} is tried ${attempts}× and then shown, and Retry recovers`, async ({ page }) => {
    let broken = true;
    const calls = await watchSearches(page, (route) => broken && fault(route));
    await page.goto('/search?q=chess');
    await expect(banner(page)).toContainText(message);
    await expect(page.getByText(/No results found|^Found /)).toBeHidden();
    expect(calls).toHaveLength(attempts);

    broken = false;
    await button(page, 'Retry').click();
    await expect(cards(page)).toHaveCount(3);
    await expect(banner(page)).toBeHidden();
  });
}

test('a hang times out, and a dismissed failure never reads as no results', async ({ page }) => {
  await page.clock.install();
  const calls = await watchSearches(page, () => calls.length <= 2 && new Promise(() => {}));
  await page.goto('/search?q=chess', { waitUntil: 'commit' });
  await expect(page.getByText('Searching...')).toBeVisible();
  await page.clock.runFor(11_000);
  await expect.poll(() => calls.length).toBe(2);
  await page.clock.runFor(10_000);
  await expect(banner(page)).toHaveText('The request took too long. The server might be busy. Please try again.');

  await button(page, /^Dismiss/).click();
  await expect(page.getByText('The results could not be loaded.')).toBeVisible();
  await button(page, 'Try Again').click();
  await expect(cards(page)).toHaveCount(3);
});

test('a failed prefetch is silent; a failure on page 3 keeps the list, and Retry asks for that page', async ({
  page,
}) => {
  let broken = true;
  const calls = await watchSearches(page, (route, call) => broken && call.page === '3' && status(500)(route));
  await search(page, 'मानसून');
  await loadUpTo(page, 40);
  await expect.poll(() => calls.length).toBe(3);
  await expect(banner(page)).toBeHidden();

  await scrollToEnd(page);
  await expect(banner(page)).toBeInViewport();
  await expect(cards(page)).toHaveCount(40);
  broken = false;
  await button(page, 'Retry').click();
  await expect(cards(page)).toHaveCount(60);
  await expect.poll(() => calls.map((call) => call.page).join()).toBe('1,2,3,3,3,3,4');
});

test('a new query aborts the one before, whose late reply never shows', async ({ page }) => {
  const held: Route[] = [];
  await watchSearches(page, (route, { q }) => q === 'cricket' && Promise.resolve(held.push(route)));
  await page.goto('/search');
  await submit(page, 'cricket');
  await expect.poll(() => held.length).toBe(1);
  await submit(page, 'chess');
  await expect(cards(page)).toHaveCount(3);
  await held[0].continue();
  await expect.poll(() => held[0].request().failure()?.errorText).toBe('net::ERR_ABORTED');
  await expect(heading(page)).toHaveText('Search Results for "chess"');
  await expect(cards(page)).toHaveCount(3);
});

test('a search and the filters, both wanted offline, come when the connection returns', async ({ page, context }) => {
  await search(page, 'chess');
  await context.setOffline(true);
  await submit(page, 'cricket');
  await expect(banner(page)).toHaveText(NETWORK);
  await expect(cards(page)).toHaveCount(0);
  await button(page, 'Filters').click();
  await expect(page.locator('app-load-status')).toContainText(NETWORK);
  await context.setOffline(false);
  await expect(cards(page)).toHaveCount(20);
  await expect(sheet(page)).toBeVisible();
});

for (const [path, expectedDetail] of [
  [`/search?q=${'a+'.repeat(70)}`, 'Your search is too long. Try fewer words.'],
  [`/news?q=${'a+'.repeat(70)}`, 'Your search is too long. Try fewer words.'],
  ['/search?q=chess&date_from=2025-02-01&date_to=2025-01-01', 'The From date is after the To date.'],
]) {
  test(`${path.slice(0, 16)}… is explained without the API's field names`, async ({ page }) => {
    await page.goto(path);
    await expect(page.getByRole('main')).toContainText(expectedDetail);
    await expect(page.getByRole('main')).not.toContainText(/q:|date_/);
  });
}

test('a 503 with Retry-After is explained, and the search is repeated after that time', async ({ page }) => {
  await page.clock.install();
  const calls = await watchSearches(
    page,
    (route) => calls.length === 1 && route.fulfill({ status: 503, headers: { 'Retry-After': '60' } }),
  );
  await page.goto('/search?q=chess');
  await expect(banner(page)).toContainText('Doorbeen is busy or is updating its index.');
  await page.clock.runFor(60_000);
  await expect(cards(page)).toHaveCount(3);
});
