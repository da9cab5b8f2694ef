import type { Page } from '@playwright/test';
import { button, expect, heading, search, submit, test } from './fixtures';

const KEY = 'doorbeen-search-store';
const recent = (page: Page) => page.getByRole('region', { name: 'Recent searches' }).getByRole('link');
const saved = (page: Page) => page.evaluate((key) => JSON.parse(localStorage[key]), KEY);

async function searchEach(page: Page, ...queries: string[]) {
  for (const query of queries) {
    await submit(page, query);
    await expect(heading(page)).toContainText(`"${query}"`);
    await expect(page.getByText(/^Found /)).toBeVisible();
  }
}

test('recent searches are kept once each, newest first, and can be removed', async ({ page }) => {
  await page.goto('/');
  await searchEach(page, 'chess', 'hockey', 'x', 'chess', 'cricket');
  await page.reload();
  await expect(recent(page)).toHaveText(['chess', 'hockey']);

  await button(page, 'Remove hockey from history').click();
  await expect(recent(page)).toHaveText(['chess']);
  expect(await saved(page)).toMatchObject({
    version: 1,
    state: { searchHistory: ['cricket', 'chess'], recentQueries: [{ resultsCount: 40 }, { resultsCount: 3 }] },
  });

  await button(page, 'Clear all').click();
  await expect(page.getByText('Search history cleared').first()).toBeVisible();
  expect((await saved(page)).state).toEqual({ searchHistory: [], recentQueries: [] });
});

test('a search removed in one tab is not brought back by another', async ({ page, context }) => {
  await search(page, 'chess');
  const other = await context.newPage();
  await search(other, 'hockey');
  await button(other, 'Remove chess from history').click();
  await searchEach(page, 'cricket');
  await expect(recent(page)).toHaveText(['hockey']);
});

for (const [state, script] of Object.entries({
  blocked: `Object.defineProperty(window, 'localStorage', { get() { throw new DOMException('', 'SecurityError'); } })`,
  full: `Storage.prototype.setItem = () => { throw new DOMException('', 'QuotaExceededError'); }`,
  corrupt: `localStorage['${KEY}'] = '{"state":{"searchHistory":[7,null],"recentQueries":3}}'; localStorage.language = '?'`,
})) {
  test(`history lasts for the visit when storage is ${state}`, async ({ page }) => {
    await page.addInitScript(script);
    await page.goto('/');
    await searchEach(page, 'chess', 'hockey');
    await expect(recent(page)).toHaveText(['chess']);
  });
}

test.describe('without server rendering', () => {
  test.use({ serverRendering: false });

  test("related searches are the backend's, or else five local ones", async ({ page }) => {
    await page.route(/\/api\/search\?/, async (route) => {
      const json = await (await route.fetch()).json();
      json.data.related = json.data.query === 'hockey' ? ['chess'] : [];
      await route.fulfill({ json });
    });
    await search(page, 'hockey');
    const related = page.getByRole('region', { name: 'Related searches' }).getByRole('link');
    await related.click();
    await expect(related).toHaveText(['chess tutorial', 'chess guide', 'how to chess', 'best chess', 'chess examples']);
  });
});
