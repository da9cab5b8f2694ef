import { box, button, cards, expect, link, search, submit, test } from './fixtures';

async function getReadLanguagesParam(page, urlPattern, action) {
  const [request] = await Promise.all([page.waitForRequest(urlPattern), action()]);
  return new URL(request.url()).searchParams.get('read_languages');
}

async function chooseReadLanguages(page, ...names) {
  await button(page, 'Settings').click();
  for (const name of names) await page.getByRole('dialog').getByRole('button', { name }).click();
  await button(page, 'Done').click();
}

test('a language chip is a link that filters the results', async ({ page }) => {
  await search(page, 'kisan yojana');
  await expect(link(page, 'मराठी')).toHaveAttribute('href', '/search?q=kisan%20yojana&language=mr');
  await link(page, 'मराठी').click();
  await expect(cards(page)).toHaveText([/shetshivar/]);
});

test('after one language chip is tapped, another switches the language', async ({ page }) => {
  await search(page, 'kisan yojana');
  await link(page, 'मराठी').click();
  await expect(cards(page)).toHaveCount(1);
  await link(page, 'हिन्दी').press('Enter');
  await expect(cards(page)).toHaveText([/khetisamachar/]);
});

test('results in a single language get no language chips', async ({ page }) => {
  await search(page, 'chess');
  await expect(page.locator('app-quick-filters').getByRole('link')).toHaveText([
    'News',
    'Documents',
    'Date',
    'Popularity',
  ]);
});

test('choosing languages in the settings searches again with them, in order', async ({ page }) => {
  await search(page, 'kisan yojana');
  const choose = () => chooseReadLanguages(page, 'मराठी', 'हिन्दी');
  expect(await getReadLanguagesParam(page, /api\/search\?/, choose)).toBe('mr,hi');
});

test('the chosen languages are sent with suggestions after a reload', async ({ page }) => {
  await search(page, 'chess');
  await chooseReadLanguages(page, 'தமிழ்');
  await page.goto('/');
  expect(await getReadLanguagesParam(page, /suggestions/, () => box(page).fill('kis'))).toBe('ta');
});

test.describe('in a French browser', () => {
  test.use({ locale: 'fr-FR' });

  test("by default a search carries the browser's language", async ({ page }) => {
    await search(page, 'chess');
    expect(await getReadLanguagesParam(page, /api\/search\?/, () => submit(page, 'kisan'))).toBe('fr');
  });
});
