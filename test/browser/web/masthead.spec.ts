import { box, button, expect, heading, link, search, submit, test } from './fixtures';

test('the tabs carry what is in the box, and submitting always searches the web', async ({ page }) => {
  await page.goto('/web?q=chess');
  await expect(page.getByPlaceholder('Search Web, Images, Videos, News...')).toHaveValue('chess');
  await expect(link(page, 'Web')).toHaveAttribute('aria-current', 'page');
  await expect(link(page, 'Videos')).toHaveAttribute('href', '/videos?q=chess');
  await expect(link(page, 'Maps')).toHaveAttribute('href', 'https://bhuvan.nrsc.gov.in/');
  await expect(link(page, 'Maps')).toHaveAttribute('target', '_blank');

  await box(page).fill(' ');
  await expect(link(page, 'News')).toHaveAttribute('href', '/news');
  await button(page, 'Search').click();
  await expect(page.locator('[aria-live=assertive]')).toHaveText('Please enter a search query');
  await expect(box(page)).toBeFocused();

  await box(page).fill('rangoli');
  await expect(link(page, 'Images')).toHaveAttribute('href', '/images?q=rangoli');
  await link(page, 'Images').click();
  await expect(page).toHaveURL('/images?q=rangoli');
  await expect(link(page, 'Images')).toHaveAttribute('aria-current', 'page');
  await submit(page, 'cricket');
  await expect(page).toHaveURL('/search?q=cricket');

  await page.getByRole('link', { name: /^Doorbeen/ }).click();
  await expect(page).toHaveURL('/');
  await expect(page).toHaveTitle('Doorbeen');
});

test('five suggestions follow the third character, and a picked one is searched 100 ms later', async ({ page }) => {
  await page.clock.install();
  await search(page, 'chess');
  await box(page).fill('yoga');
  await expect(page.getByRole('option')).toHaveText([
    'yoga tutorial',
    'yoga guide',
    'how to yoga',
    'best yoga',
    'yoga news',
  ]);
  await expect(page.getByRole('listbox')).toHaveCSS('max-height', '200px');
  await box(page).fill('yo');
  await expect(page.getByRole('listbox')).toBeHidden();

  await box(page).fill('yog');
  await expect(page.getByRole('listbox')).toBeVisible();
  for (const key of ['ArrowUp', 'ArrowUp']) await page.keyboard.press(key);
  await expect(page.getByRole('option', { selected: true })).toHaveText('best yog');
  await page.clock.pauseAt(Date.now() + 60_000);
  await page.keyboard.press('Enter');
  await page.clock.runFor(99);
  await expect(box(page)).toHaveValue('best yog');
  await expect(page).toHaveURL('/search?q=chess');
  await page.clock.runFor(1);
  await expect(page).toHaveURL('/search?q=best%20yog');
});

test('shortcuts move the focus, except while typing', async ({ page }) => {
  await search(page, 'chess');
  await page.keyboard.press('Tab');
  await expect(link(page, 'Skip to main content')).toBeInViewport();
  await page.keyboard.press('Enter');
  await expect(page.getByRole('main')).toBeFocused();

  const targets = {
    'Alt+h': heading(page),
    'Alt+n': page.getByRole('navigation').first(),
    'Alt+m': page.getByRole('main'),
    Escape: page.locator('body'),
    '/': box(page),
  };
  for (const [key, target] of Object.entries(targets)) {
    await page.keyboard.press(key);
    await expect(target).toBeFocused();
  }
  for (const key of ['Alt+h', 'End', '/']) await page.keyboard.press(key);
  await expect(box(page)).toHaveValue('chess/');
});

test('the theme follows the device until one is chosen, and the choice is remembered', async ({ page }) => {
  await page.emulateMedia({ colorScheme: 'dark' });
  await page.goto('/');
  await expect(page.locator('body')).toHaveCSS('background-color', 'rgb(33, 33, 33)');
  await button(page, 'Theme').click();
  await button(page, 'Light').click();
  await expect(page.locator('body')).toHaveCSS('background-color', 'rgb(245, 245, 242)');
  await page.reload();
  await expect(page.locator('body')).toHaveCSS('background-color', 'rgb(245, 245, 242)');
});

test('Hindi texts and fonts are fetched only once they are wanted', async ({ page }) => {
  const fetched: Promise<string>[] = [];
  page.on('response', (reply) =>
    fetched.push(reply.url().endsWith('.js') ? reply.text().catch(String) : Promise.resolve(reply.url())),
  );
  // "खोजें", as the bundler may write it, or the font of its script.
  const hindi = async () =>
    (await Promise.all(fetched)).filter((text) => /खोजें|\\u0916\\u094B|sans-devanagari/i.test(text));
  await page.setViewportSize({ width: 390, height: 844 });
  await search(page, 'chess');
  expect(await hindi()).toEqual([]);

  await button(page, 'Menu').click();
  await button(page, 'हिन्दी').click();
  await expect(heading(page)).toHaveText('"chess" के खोज परिणाम');
  expect(await hindi()).not.toEqual([]);
  await page.reload();
  await expect(page.getByText('3 परिणाम मिले')).toBeVisible();
  await expect(page.locator('html')).toHaveAttribute('lang', 'hi');
  await expect(page).toHaveTitle('chess - वेब - दूरबीन');
});
