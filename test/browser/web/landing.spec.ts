import { box, button, expect, heading, link, search, submit, test } from './fixtures';

test('the landing page searches for the trimmed query, and refuses a blank one', async ({ page }) => {
  await page.goto('/');
  await expect(page.getByRole('img', { name: 'Doorbeen' })).toBeVisible();
  await expect(page.getByPlaceholder('Search Web')).toBeFocused();
  await expect(box(page)).toHaveAttribute('required');

  await submit(page, '   ');
  await expect(page.getByText('Please enter a search query')).toBeVisible();
  await expect(page).toHaveURL('/');

  await box(page).fill('  C++ & kisan ');
  await button(page, 'Search').click();
  await expect(page).toHaveURL('/search?q=C%2B%2B%20%26%20kisan');
  await expect(page).toHaveTitle('C++ & kisan - Web - Doorbeen');
});

test('the box offers history, then completions from the index in either script', async ({ page }) => {
  await search(page, 'kisan yojak');
  await page.goto('/');
  await box(page).fill('kisan yoj');
  await expect(page.getByRole('option').first()).toHaveText(/kisan yojak\s*Recent/);
  await expect(page.getByRole('option').first().locator('b')).toHaveText('ak');
  await page.getByRole('option', { name: 'किसान योजना', exact: true }).click();
  await expect(heading(page)).toHaveText('Search Results for "किसान योजना"');
});

test('a failure of the completions is said, and searching still works', async ({ page }) => {
  await page.route('**/api/search/suggestions*', (route) => route.fulfill({ status: 500 }));
  await page.goto('/');
  await box(page).fill('cricket');
  await expect(page.getByText('Suggestions service temporarily unavailable')).toBeVisible();
  await expect(page.getByRole('option')).toHaveCount(0);
  await box(page).press('Enter');
  await expect(page.getByText('Found 40 results')).toBeVisible();
});

test('text typed before the first frame after Clear replaces the old text', async ({ page }) => {
  await search(page, 'chess');
  await button(page, 'Clear').evaluate((clearButton: HTMLElement) => {
    clearButton.click();
    document.execCommand('insertText', false, 'kisan');
  });
  await expect(box(page)).toHaveValue('kisan');
});

test('the keys that accept a word of an input method do not search', async ({ page, context }) => {
  await search(page, 'chess');
  await button(page, 'Clear').click();
  const browser = await context.newCDPSession(page);
  await browser.send('Input.imeSetComposition', { text: 'mausam', selectionStart: 6, selectionEnd: 6 });
  await expect(page.getByRole('option')).toHaveCount(5);
  for (const key of ['ArrowDown', 'Enter']) await browser.send('Input.dispatchKeyEvent', { type: 'rawKeyDown', key });
  await browser.send('Input.insertText', { text: 'मौसम' });
  await expect(box(page)).toHaveValue('मौसम');
  await expect(page).toHaveURL('/search?q=chess');

  await page.keyboard.press('Enter');
  await expect(page).toHaveURL(`/search?q=${encodeURIComponent('मौसम')}`);
});

test('completions follow a word that is still being composed, and never split a conjunct', async ({
  page,
  context,
}) => {
  await page.goto('/');
  await expect(box(page)).toBeFocused();
  const browser = await context.newCDPSession(page);
  await browser.send('Input.imeSetComposition', { text: 'cric', selectionStart: 4, selectionEnd: 4 });
  await expect(page.getByRole('option').first()).toHaveText('cricket');
  await browser.send('Input.imeSetComposition', { text: 'லக்', selectionStart: 3, selectionEnd: 3 });
  await expect(page.getByRole('option').first().locator('b')).toHaveText(/^லக்ஷ்மி/);
});

test('the footer and the head link to what they should', async ({ page }) => {
  await page.goto('/');
  await expect(page.getByRole('contentinfo')).toContainText('© 2025 Doorbeen');
  await expect(link(page, 'Make In India')).toHaveAttribute('href', 'https://www.makeinindia.com/');
  await expect(link(page, 'About Us')).toHaveAttribute('target', '_blank');
  await expect(link(page, 'Feedback')).toHaveAttribute('href', 'mailto:feedback@doorbeen.test');
  const description = await page.request.get((await page.locator('link[rel=search]').getAttribute('href'))!);
  expect(await description.text()).toContain('/search?q={searchTerms}');
});
