import {
  button,
  cards,
  endOfList,
  expect,
  heading,
  link,
  loadUpTo,
  scrollToEnd,
  search,
  test,
  titles,
  watchSearches,
} from './fixtures';
import { series } from './pages';

test.use({ serverRendering: false });

test('the prefetched page is shown, without a second call, when the end comes within 600 px', async ({ page }) => {
  const calls = await watchSearches(page);
  await search(page, 'मानसून');
  await expect.poll(() => calls.map((call) => call.page)).toEqual(['1', '2']);
  const scrollUntilEndIs = (below: number) =>
    page.locator('main ol').evaluate(async (list, below) => {
      await document.fonts.ready;
      scrollBy(0, list.getBoundingClientRect().bottom - innerHeight - below);
      for (let frame = 0; frame < 5; frame++) await new Promise(requestAnimationFrame);
      return scrollY;
    }, below);

  await scrollUntilEndIs(620);
  await expect(cards(page)).toHaveCount(20);
  const position = await scrollUntilEndIs(580);
  await expect(page.getByRole('banner').getByRole('status')).toHaveText('Loaded: 40 of 75');
  expect(await page.evaluate(() => scrollY)).toBe(position);
  await expect.poll(() => calls.map((call) => call.page)).toEqual(['1', '2', '3']);
});

test('the button waits for a prefetch that is under way, then moves the focus to the first new result', async ({
  page,
}) => {
  let release = () => {};
  const released = new Promise<void>((resolve) => (release = resolve));
  const calls = await watchSearches(page, (route, call) => call.page === '2' && released.then(() => route.continue()));
  await search(page, 'cricket');
  await button(page, 'Load More Results').evaluate((more) => more.focus({ preventScroll: true }));
  await page.keyboard.press('Enter');
  await expect(button(page, 'Loading…')).toBeDisabled();
  await expect(page.getByText('Loading more…')).toBeVisible();
  await expect(page.getByText('Loading more results…')).toBeVisible();
  release();
  await expect(cards(page).nth(20).getByRole('link')).toBeFocused();
  expect(calls).toHaveLength(2);
});

for (const order of ['relevance', 'date', 'popularity', 'alphabetical']) {
  test(`45 tied results come once each and in a steady order, by ${order}`, async ({ page }) => {
    const readAll = async () => {
      await search(page, 'राशन कार्ड', `&sort_by=${order}`);
      await loadUpTo(page, 45);
      return titles(page).allInnerTexts();
    };
    const first = await readAll();
    expect(new Set(first).size).toBe(45);
    expect(await readAll()).toEqual(first);
  });
}

for (const [query, matches] of Object.entries({ cricket: 'exactly two pages', hockey: 'two pages and a copy' })) {
  test(`a list of ${matches} ends, and asks for no more`, async ({ page }) => {
    const calls = await watchSearches(page);
    await search(page, query);
    await expect(page.getByText('Found 40 results')).toBeVisible();
    await loadUpTo(page, 40);
    await scrollToEnd(page);
    await expect(endOfList(page)).toBeInViewport();
    await expect(button(page, 'Load More Results')).toBeHidden();
    expect(calls).toHaveLength(2);
  });
}

test('no result repeats or goes missing while pages are being added', async ({ page, doorbeen }) => {
  const before = series('kabaddi', 65);
  await doorbeen.import(before);
  await search(page, 'kabaddi');
  await doorbeen.import(series('kabaddi kabaddi', 15));
  await loadUpTo(page, 65);
  expect((await titles(page).allInnerTexts()).sort()).toEqual(before.map(({ title }) => title).sort());
});

test('Back from a result or another tab restores the pages and the place; a reload starts afresh', async ({ page }) => {
  await search(page, 'मानसून');
  await loadUpTo(page, 60);
  const result = cards(page).nth(26).getByRole('link');
  await result.click();
  await expect(heading(page)).toHaveText('Opened');
  await page.goBack();
  await expect(cards(page)).toHaveCount(60);
  await expect(result).toBeInViewport();

  await loadUpTo(page, 75);
  await scrollToEnd(page);
  await link(page, 'News').click();
  await expect(cards(page)).toHaveCount(0);
  await page.goBack();
  await expect(cards(page).nth(74)).toBeInViewport();

  await page.reload();
  await expect(cards(page)).toHaveCount(20);
});

test('Back from a result restores the pages even if the pagehide handlers never ran', async ({ page }) => {
  await page.addInitScript(() => addEventListener('pagehide', (event) => event.stopImmediatePropagation()));
  await search(page, 'मानसून');
  await loadUpTo(page, 60);
  await cards(page).nth(26).getByRole('link').click();
  await expect(heading(page)).toHaveText('Opened');
  await page.goBack();
  await expect(cards(page)).toHaveCount(60);
});

test('a list that is deeper than paging goes ends with a hint to narrow it', async ({ page }) => {
  await watchSearches(page, async (route) => {
    const json = await (await route.fetch()).json();
    await route.fulfill({
      json: { ...json, data: { ...json.data, total: 123456, total_is_lower_bound: true, total_pages: 1 } },
    });
  });
  await search(page, 'cricket');
  await expect(page.getByText('Found 1,23,456+ results')).toBeVisible();
  await expect(page.getByRole('banner').getByRole('status')).toHaveText('Loaded: 20 of 1,23,456+');
  await expect(page.getByText('Add a word to narrow your search.')).toBeVisible();
});
