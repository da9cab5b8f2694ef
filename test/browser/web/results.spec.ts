import { startDoorbeen } from '../../support/instance';
import { box, button, cards, expect, heading, link, search, test, titles, watchSearches } from './fixtures';

test.describe('far west of India', () => {
  test.use({ timezoneId: 'America/Los_Angeles' });

  test("a card shows its source, the publisher's day, its length and the matched words", async ({ page }) => {
    await search(page, 'kisan yojana');
    await expect(page.getByRole('main').getByRole('status')).toHaveText(
      /Search Results for "kisan yojana"\s*Found 4 results/,
    );
    await expect(page.getByText(/^Request time \(Page generated in \d+\.\d\d seconds\.\)$/)).toBeVisible();

    const hindi = cards(page).filter({ hasText: 'khetisamachar' });
    await expect(hindi.locator('.facts > *')).toHaveText(['खेती समाचार', '14/08/2025', /^\d+ words$/]);
    await expect(hindi.locator('[lang=hi] mark')).toHaveText(['किसान योजना', 'योजना', 'किसान']);
    const untitled = cards(page).filter({ hasText: 'gramledger' });
    await expect(untitled.locator('.facts > *')).toHaveText(['gramledger', '04/03/2025', /^1,2\d\d words$/]);
    await expect(cards(page).filter({ hasText: 'ruralcredit' }).locator('time')).toHaveCount(0);
    await expect(page.getByText('shetshivar.example/मार्गदर्शन/nondani')).toBeVisible();
  });
});

test('Urdu reads right to left in a bundled font, even after a Latin word', async ({ page }) => {
  const font = page.waitForResponse(/noto-sans-arabic.*woff2/);
  await search(page, 'کراچی');
  await expect(titles(page)).toHaveAttribute('lang', 'ur');
  await expect(titles(page)).toHaveCSS('direction', 'rtl');
  expect((await font).ok()).toBe(true);
});

test('markup in a page or a query stays text', async ({ page }) => {
  await search(page, 'markup <b>{{total}}</b>');
  await expect(heading(page)).toHaveText('Search Results for "markup <b>{{total}}</b>"');
  await expect(titles(page)).toHaveText('Markup <img src=x onerror=alert(1)>');
  await expect(cards(page)).toContainText('<b>bold</b> and {{total}}');
});

test('a misspelt query shows the corrected results, with a way to search as typed', async ({ page }) => {
  await search(page, 'unbrokem');
  await expect(page.getByText('Showing results for unbroken')).toBeVisible();
  await expect(cards(page)).toHaveCount(1);
  await page.getByText('Search instead for unbrokem').getByRole('link').click();
  await expect(page).toHaveURL('/search?q=unbrokem&exact=true');
  await expect(page.getByText('No results found')).toBeVisible();
});

test('a rare spelling lists its own page first, and offers the frequent spelling', async ({ page }) => {
  await search(page, 'hocley');
  await expect(page.getByText('Did you mean: hockey')).toBeVisible();
  await expect(page.getByText('Found 41 results')).toBeVisible();
  await expect(cards(page).first()).toContainText('hocley 1');
  await link(page, 'hockey').click();
  await expect(page.getByText('Found 40 results')).toBeVisible();
  await expect(box(page)).toHaveValue('hockey');
});

test.describe('without server rendering', () => {
  test.use({ serverRendering: false });

  test('no results, no query and an empty index each say so', async ({ page }) => {
    const calls = await watchSearches(page);
    await page.goto('/search?q=%20');
    await expect(page.getByText('Please enter a search query')).toBeVisible();
    expect(calls).toEqual([]);

    await search(page, 'zzzqqqxxx');
    await expect(page.getByText('Try searching with different keywords or adjust your filters')).toBeVisible();
    await button(page, 'Try Again').click();
    await expect.poll(() => calls.length).toBe(2);

    const empty = await startDoorbeen();
    await page.goto(`${empty.url}/search?q=india`);
    await expect(page.getByText('Nothing is indexed yet'))
      .toBeVisible()
      .finally(() => empty.close());
  });
});

test('opening a result moves it up the popularity order', async ({ page }) => {
  await search(page, 'chess', '&sort_by=popularity');
  const last = await titles(page).last().innerText();
  await link(page, last).click();
  await expect(heading(page)).toHaveText('Opened');
  await expect(async () => {
    await search(page, 'chess', '&sort_by=popularity');
    expect(await titles(page).first().innerText()).toBe(last);
  }).toPass();
});
