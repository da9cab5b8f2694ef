import type { Page, Route } from '@playwright/test';
import { expect, testWithDoorbeen } from '../../support/browser';
import { webPages } from './pages';

export { expect };

export const test = testWithDoorbeen((site) => {
  site.handlers['*'] = '<!doctype html><title>Opened</title><h1>Opened</h1>';
  return { records: webPages(site.url), settings: { DOORBEEN_FEEDBACK_EMAIL: 'feedback@doorbeen.test' } };
});

export const box = (page: Page) => page.getByRole('search').getByRole('combobox');
export const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name, exact: true });
export const link = (page: Page, name: string) => page.getByRole('link', { name, exact: true });
export const cards = (page: Page) => page.locator('article');
export const titles = (page: Page) => page.locator('article h2');
export const heading = (page: Page) => page.getByRole('heading', { level: 1 });
export const sheet = (page: Page) => page.getByRole('dialog', { name: 'Filters' });
export const endOfList = (page: Page) => page.getByText('You have reached the end of the results');

export async function search(page: Page, query: string, more = '') {
  await page.goto(`/search?q=${encodeURIComponent(query)}${more}`);
  await expect(page.getByText(/^Found /)).toBeVisible();
}

export async function submit(page: Page, query: string) {
  await box(page).fill(query);
  await box(page).press('Enter');
}

export async function openFilters(page: Page) {
  await button(page, /^Filters/).click();
  await expect(button(page, 'Close')).toBeFocused();
}

export async function choose(page: Page, field: string, ...options: string[]) {
  await sheet(page).getByRole('combobox', { name: field }).click();
  for (const option of options) await page.getByRole('option', { name: option, exact: true }).click();
  // The list of languages stays open for further choices.
  if (field === 'Language') await page.keyboard.press('Escape');
  await expect(page.getByRole('listbox')).toBeHidden();
}

export const scrollToEnd = (page: Page) =>
  cards(page)
    .last()
    .evaluate((card) => card.scrollIntoView());

/** Scrolls on, a page at a time, until `count` results are loaded. */
export async function loadUpTo(page: Page, count: number) {
  for (let loaded = await cards(page).count(); loaded < count; loaded += 20) {
    await scrollToEnd(page);
    await expect(cards(page)).toHaveCount(Math.min(loaded + 20, count));
  }
}

type Call = Record<string, string>;

/** Gives the list of search calls as it grows. `fault` may answer a call in the server's place by returning a promise. */
export async function watchSearches(page: Page, fault?: (route: Route, call: Call) => Promise<unknown> | false) {
  const calls: Call[] = [];
  await page.route(/\/api\/search\?/, (route) => {
    const call = Object.fromEntries(new URL(route.request().url()).searchParams);
    calls.push(call);
    return fault?.(route, call) || route.continue();
  });
  return calls;
}
