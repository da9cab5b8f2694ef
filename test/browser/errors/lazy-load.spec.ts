import type { Page } from '@playwright/test';
import { box, sheet } from '../web/fixtures';
import { button, cards, expect, expectPresentable, heading, link, submit, test } from './fixtures';

const SCRIPT = /\.js$/;
const NETWORK_MESSAGE = 'Unable to connect to the server. Please check your internet connection.';
const TIMEOUT_MESSAGE = 'The request took too long.';
const getStatusBar = (page: Page) => page.locator('app-load-status');

async function openResults(page: Page, origin: string) {
  await page.goto(`${origin}/search?q=cyclone`);
  await expect(button(page, 'Clear all')).toBeVisible();
}

for (const fault of ['hang', 'stall', 'trickle'] as const) {
  test(`a search whose script meets a ${fault} shows progress, times out and recovers`, async ({
    page,
    faultProxy,
  }) => {
    await page.clock.install();
    await page.goto(faultProxy.url);
    await expect(box(page)).toBeFocused();
    faultProxy.injectFault(SCRIPT, fault);
    await submit(page, 'cyclone');
    await expect(getStatusBar(page)).toHaveText('Loading…');
    await page.clock.runFor(10_000);
    await expect(getStatusBar(page)).toContainText(TIMEOUT_MESSAGE);

    faultProxy.clearFaults();
    await button(page, 'Search').click();
    await expect(cards(page)).toHaveCount(1);
    expect(faultProxy.getRequests(/^\/search/), 'page loads').toEqual([]);
  });
}

test('the results stay while the filter sheet fails to load, and Try Again opens it', async ({ page, faultProxy }) => {
  await openResults(page, faultProxy.url);
  faultProxy.injectFault(/^/, 'reset');
  await button(page, 'Filters').click();
  await button(page, 'Try Again').click();
  await expect(getStatusBar(page)).toContainText(NETWORK_MESSAGE);
  await expect(cards(page)).toHaveCount(1);
  await expectPresentable(page);

  faultProxy.clearFaults();
  await button(page, 'Try Again').click();
  await expect(sheet(page)).toBeVisible();
  expect(faultProxy.getRequests(/^\/search/), 'page loads').toHaveLength(1);
});

test('a failed dependency of a lazy script is fetched again', async ({ page, faultProxy }) => {
  await openResults(page, faultProxy.url);
  faultProxy.injectFault(/^\/chunk-/, 'reset');
  await button(page, 'Filters').click();
  await expect(getStatusBar(page)).toContainText(NETWORK_MESSAGE);
  faultProxy.clearFaults();
  await button(page, 'Try Again').click();
  await expect(sheet(page)).toBeVisible();
});

test('a lazy script is downloaded once', async ({ page, faultProxy }) => {
  await openResults(page, faultProxy.url);
  await button(page, 'Filters').click();
  await expect(sheet(page)).toBeVisible();
  expect(faultProxy.getRequests(/filter-sheet/)).toHaveLength(1);
});

test('the first toast is shown during a drop, and the next one after it', async ({ page, faultProxy }) => {
  await openResults(page, faultProxy.url);
  faultProxy.injectFault(/^/, 'reset');
  await button(page, 'Clear all').click();
  await expect(getStatusBar(page)).toHaveText('Search history cleared');

  faultProxy.clearFaults();
  await submit(page, 'harvest');
  await button(page, 'Clear all').click();
  await expect(page.locator('app-toast')).toHaveText('Search history cleared');
});

test('a language chosen during a drop loads on Try Again', async ({ page, faultProxy }) => {
  await openResults(page, faultProxy.url);
  faultProxy.injectFault(/^/, 'reset');
  await button(page, 'Language').click();
  await button(page, 'हिन्दी').click();
  await expect(getStatusBar(page)).toContainText(NETWORK_MESSAGE);
  faultProxy.clearFaults();
  await button(page, 'Try Again').click();
  await expect(link(page, 'समाचार')).toBeVisible();
});

test('a tab chosen offline keeps the results, and opens when the device is online', async ({ page, context }) => {
  await openResults(page, '');
  await context.setOffline(true);
  await link(page, 'News').click();
  await expect(getStatusBar(page)).toContainText(NETWORK_MESSAGE);
  await expect(heading(page)).toHaveText('Search Results for "cyclone"');
  await context.setOffline(false);
  await expect(heading(page)).toHaveText('1 result found for: "cyclone"');
});

test('a dismissed load can be started again', async ({ page, faultProxy }) => {
  await openResults(page, faultProxy.url);
  faultProxy.injectFault(SCRIPT, 'reset');
  await link(page, 'News').click();
  await button(page, 'Dismiss').click();
  await expect(getStatusBar(page)).toHaveText('');
  faultProxy.clearFaults();
  await link(page, 'News').click();
  await expect(page).toHaveURL(/\/news\?q=cyclone$/);
});

test('a script that a new release has removed makes Try Again load the page anew', async ({ page }) => {
  await openResults(page, '');
  await page.route(SCRIPT, (route) => route.fulfill({ status: 404 }));
  await link(page, 'News').click();
  await expect(getStatusBar(page)).toContainText('Doorbeen has been updated.');
  await page.unrouteAll();
  await Promise.all([page.waitForEvent('load'), button(page, 'Try Again').click()]);
  await expect(heading(page)).toHaveText('1 result found for: "cyclone"');
});

test.describe('without server rendering', () => {
  test.use({ serverRendering: false });

  test('Retry sends a new request after the first search hangs', async ({ page, faultProxy }) => {
    await page.clock.install();
    faultProxy.injectFault(/^\/api\/search\?/, 'hang');
    await page.goto(`${faultProxy.url}/search?q=cyclone`);
    await expect(page.getByText('Searching...')).toBeVisible();
    await page.clock.runFor(30_000);
    faultProxy.clearFaults();
    await button(page, 'Retry').click();
    await expect(cards(page)).toHaveCount(1);
  });
});
