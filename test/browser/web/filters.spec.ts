import type { Page } from '@playwright/test';
import {
  box,
  button,
  cards,
  choose,
  expect,
  openFilters,
  search,
  sheet,
  test,
  titles,
  watchSearches,
} from './fixtures';

const apply = (page: Page) => sheet(page).getByRole('button', { name: 'Search' }).click();
const date = (page: Page, name: string) => page.getByRole('textbox', { name, exact: true });
const strip = (page: Page) => page.getByRole('list', { name: 'Applied filters' }).getByRole('listitem');

test.describe('without server rendering', () => {
  test.use({ serverRendering: false });

  test('edits are a draft until applied, and then live in the address', async ({ page }) => {
    const calls = await watchSearches(page);
    await search(page, 'kisan');
    await openFilters(page);
    await expect(sheet(page)).toContainText('4 results');
    await choose(page, 'Category', 'Sports');
    await expect(sheet(page)).not.toContainText('4 results');
    await button(page, 'Cancel').click();
    await expect(sheet(page)).toBeHidden();
    expect(calls).toEqual([{ q: 'kisan', page: '1', per_page: '20', content_type: 'all', sort_by: 'relevance' }]);

    await openFilters(page);
    await expect(sheet(page).getByRole('combobox', { name: 'Category' })).toHaveText('All categories');
    await choose(page, 'Category', 'Business');
    await choose(page, 'Country', 'India');
    await choose(page, 'Language', 'Hindi (हिन्दी)');
    await choose(page, 'Content type', 'News');
    await apply(page);
    await expect(page).toHaveURL('/search?q=kisan&category=business&language=hi&country=IN&content_type=news');
    await expect(cards(page)).toHaveText([/khetisamachar/]);

    await page.reload();
    await expect(button(page, 'Filters 4')).toBeVisible();
    await button(page, 'Remove filter: Language').click();
    await button(page, 'Remove filter: Content type').click();
    await expect(strip(page)).toHaveText(['Category: Business', 'Country: India']);
    await expect(cards(page)).toHaveCount(2);

    await button(page, 'Reset').click();
    await expect(cards(page)).toHaveCount(4);
    await page.goBack();
    await expect(button(page, 'Filters 2')).toBeVisible();
    await expect(cards(page)).toHaveCount(2);
    await openFilters(page);
    await sheet(page).getByRole('button', { name: 'Reset' }).click();
    await expect(page).toHaveURL('/search?q=kisan');
  });
});

test('dates are typed day first, and a wrong or reversed range is explained', async ({ page }) => {
  await search(page, 'kisan');
  await openFilters(page);
  for (const typed of ['3/4/2025', '03-04-25', '3.4.2025', '3 April 2025', '3 apr 2025', '2025-04-03', '०३/०४/२०२५']) {
    await date(page, 'From').fill(typed);
    await date(page, 'From').blur();
    await expect(date(page, 'From')).toHaveValue('03/04/2025');
  }
  for (const typed of ['31/02/2025', '20', '3/4/202']) {
    await date(page, 'To').fill(typed);
    await apply(page);
    await expect(sheet(page).getByRole('alert')).toContainText('Type a real date with the day first');
  }
  await date(page, 'To').fill('04/03/2025');
  await apply(page);
  await expect(sheet(page).getByRole('alert')).toContainText('The From date is after the To date');

  await date(page, 'To').fill('03/04/2025');
  await apply(page);
  await expect(strip(page)).toHaveText(['From: 03/04/2025', 'To: 03/04/2025']);
  await expect(cards(page)).toHaveText([/shetshivar/]);
});

test('shortcuts and the calendar fill the range, which applies to what is in the box', async ({ page }) => {
  await page.clock.setFixedTime(new Date(2025, 7, 20, 12));
  await search(page, 'chess');
  await box(page).fill('kisan');
  await openFilters(page);
  for (const [span, from] of Object.entries({
    day: '19/08/2025',
    year: '20/08/2024',
    month: '20/07/2025',
    week: '13/08/2025',
  })) {
    await button(page, `Past ${span}`).click();
    await expect(date(page, 'From')).toHaveValue(from);
  }
  await button(page, 'Pick the last day').click();
  await page.getByRole('gridcell').getByText('15', { exact: true }).click();
  await apply(page);
  await expect(page).toHaveURL('/search?q=kisan&date_from=2025-08-13&date_to=2025-08-15');
  await expect(cards(page)).toHaveText([/khetisamachar/]);
});

test('one tap searches without filters that left nothing, and unknown ones are ignored', async ({ page }) => {
  await search(page, 'kisan', '&category=Sports&country=gb&language=klingon&date_from=2025-13-45&sort_by=');
  await expect(strip(page)).toHaveText(['Category: Sports', 'Country: United Kingdom']);
  await button(page, 'Search without filters').click();
  await expect(cards(page)).toHaveCount(4);
});

test('the sheet works by keyboard alone, and holds the focus', async ({ page }) => {
  const press = async (...keys: string[]) => {
    for (const key of keys) await page.keyboard.press(key);
  };
  await search(page, 'kisan');
  await expect(button(page, 'Clear')).toBeVisible();
  await press('/', 'Tab', 'Tab', 'Tab', 'Enter');
  await expect(button(page, 'Close')).toBeFocused();
  await press('Shift+Tab');
  await expect(sheet(page).getByRole('button', { name: 'Search' })).toBeFocused();

  await press('Tab', 'Tab', 'Enter');
  await expect(page.getByRole('listbox')).toBeVisible();
  await press('Escape');
  await expect(page.getByRole('listbox')).toBeHidden();
  await expect(sheet(page)).toBeVisible();
  await press('Escape');
  await expect(button(page, 'Filters')).toBeFocused();

  await press('Enter');
  await expect(button(page, 'Close')).toBeFocused();
  await press('Tab', 'Tab', 'Tab', 'Tab', 'Tab', 'ArrowDown', 'Tab', 'Enter');
  await expect(page).toHaveURL('/search?q=kisan&sort_by=date');
  await expect(titles(page)).toHaveText([/2025/, /नोंदणी/, /explained/, /Crop loans/]);
  await expect(button(page, 'Filters 1')).toBeFocused();
});

test('the language filter takes several languages', async ({ page }) => {
  await search(page, 'kisan');
  await openFilters(page);
  await choose(page, 'Language', 'Hindi (हिन्दी)', 'Marathi (मराठी)');
  await apply(page);
  await expect(strip(page)).toHaveText(['Language: Hindi (हिन्दी), Marathi (मराठी)']);
  await expect(cards(page)).toHaveCount(2);
});
