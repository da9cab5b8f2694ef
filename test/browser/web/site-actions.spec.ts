import { expectPresentable } from '../../support/screens';
import { box, button, cards, expect, link, search, submit, test } from './fixtures';

const openSiteMenu = (page, host) => page.getByLabel(`Options for ${host}`).first().click();

async function hideSite(page, host) {
  await openSiteMenu(page, host);
  await button(page, 'Hide this site').click();
}

test('"More from this site" limits the query to the site', async ({ page }) => {
  await search(page, 'kisan');
  await openSiteMenu(page, 'gramledger.example');
  await link(page, 'More from this site').click();
  await expect(box(page)).toHaveValue('kisan site:gramledger.example');
  await expect(cards(page)).toHaveText([/gramledger/]);
});

test('Undo brings back a site that was just hidden', async ({ page }) => {
  await search(page, 'kisan');
  await hideSite(page, 'gramledger.example');
  await expect(cards(page)).toHaveCount(3);
  await expect(button(page, 'Undo')).toBeFocused();
  await page.keyboard.press('Enter');
  await expect(cards(page)).toHaveCount(4);
});

test('a hidden site is excluded from later searches, also after a reload', async ({ page }) => {
  await search(page, 'kisan');
  await hideSite(page, 'gramledger.example');
  await expect(button(page, 'Undo')).toBeFocused();
  await submit(page, 'kisan yojana');
  await expect(page.getByText('Found 3 results')).toBeVisible();
  await page.reload();
  await expect(page.getByText('Found 3 results')).toBeVisible();
});

test('the list of hidden sites shows a site again', async ({ page }) => {
  await search(page, 'kisan');
  await hideSite(page, 'gramledger.example');
  await page.reload();
  await button(page, 'Hidden sites: 1').click();
  await button(page, 'Show again').click();
  await page.goBack();
  await expect(page.getByText('Found 4 results')).toBeVisible();
});

test('hiding the only site of a long list ends in "No results found"', async ({ page, site }) => {
  await search(page, 'मानसून');
  await hideSite(page, new URL(site.url).host);
  await expect(page.getByText('No results found')).toBeVisible();
});

test('Escape closes the site menu', async ({ page }) => {
  await search(page, 'kisan');
  await openSiteMenu(page, 'gramledger.example');
  await page.keyboard.press('Escape');
  await expect(button(page, 'Hide this site')).toBeHidden();
});

test('the settings dialog is accessible', async ({ page }) => {
  await search(page, 'kisan');
  await hideSite(page, 'gramledger.example');
  await button(page, 'Settings').click();
  await button(page, 'தமிழ்').click();
  await expectPresentable(page);
});
