import { button, expect, heading, test } from './fixtures';

test('the landing page switches to a language that is listed in its own script', async ({ page }) => {
  await page.goto('/');
  await button(page, 'മലയാളം').click();
  await expect(page.getByPlaceholder('വെബിൽ തിരയുക')).toBeVisible();
});

test('the list of languages fetches no whole font of an Indian script', async ({ page }) => {
  const urls = [];
  page.on('request', (request) => urls.push(request.url()));
  await page.goto('/');
  await page.evaluate(() => document.fonts.ready);
  expect(urls.filter((url) => url.includes('language-names-gurmukhi'))).toHaveLength(1);
  expect(urls.filter((url) => url.includes('noto-sans-gurmukhi'))).toEqual([]);
});

test('an example search on the landing page has results', async ({ page }) => {
  await page.goto('/');
  await page.getByRole('region', { name: 'What Doorbeen covers' }).getByRole('link').first().click();
  await expect(page.getByText(/^Found [1-9]/)).toBeVisible();
});

test.describe('in a Tamil browser', () => {
  test.use({ locale: 'ta-IN' });

  test('only the Tamil bundle is loaded', async ({ page }) => {
    const bundles = new Set();
    page.on('request', (request) => bundles.add(/\/([a-z]{2})-\w+(-\w+)?\.js$/.exec(request.url())?.[1]));
    await page.goto('/search?q=chess');
    await expect(heading(page)).toHaveText('"chess" தேடல் முடிவுகள்');
    expect([...bundles].filter(Boolean)).toEqual(['ta']);
  });

  test('the calendar names the month in Tamil', async ({ page }) => {
    await page.goto('/search?q=chess&date_from=2025-05-15');
    await button(page, /^வடிகட்டி( |$)/).click();
    await button(page, 'முதல் நாளைத் தேர்ந்தெடு').click();
    await expect(page.locator('.mat-calendar-period-button')).toContainText('மே 2025');
  });
});

test.describe('in an Urdu browser', () => {
  test.use({ locale: 'ur-IN' });

  test('the layout is mirrored', async ({ page }) => {
    await page.goto('/search?q=chess');
    const logo = await page.locator('a.brand').boundingBox();
    expect(logo.x).toBeGreaterThan(page.viewportSize().width / 2);
  });
});

test('a dialog follows a switch to Urdu', async ({ page }) => {
  await page.goto('/search?q=chess');
  await button(page, /^Filters/).click();
  await button(page, 'Close').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  await button(page, 'Language').click();
  await button(page, 'اردو').click();
  await button(page, /^فلٹر/).click();
  await expect(page.getByRole('dialog')).toHaveCSS('direction', 'rtl');
});
