import { cards, expect, link, search, test } from './fixtures';

test('only a result under gov.in is labelled as a government site', async ({ page }) => {
  await search(page, 'filetype:pdf');
  await expect(cards(page)).toHaveCount(2);
  await expect(cards(page).filter({ hasText: 'Government site' })).toHaveText([/Land mutation order/]);
});

test('a document shows its file type and size', async ({ page }) => {
  await search(page, 'khatauni');
  await expect(cards(page).first()).toContainText('PDF, 1.3 MB');
});

test('a PDF links to the page of the match', async ({ page }) => {
  await search(page, 'khatauni');
  await expect(link(page, 'Land mutation order')).toHaveAttribute('href', /mutation\.pdf#page=3$/);
});

test('a result names the key word that it lacks', async ({ page }) => {
  await search(page, 'land mutation order bihar');
  await expect(cards(page).first()).toContainText('Missing: bihar');
});
