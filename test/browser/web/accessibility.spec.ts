import type { Page } from '@playwright/test';
import { expectAccessible } from '../../support/browser';
import { box, cards, expect, submit, test, watchSearches } from './fixtures';

/** Walks through every state of the landing and web pages, in whichever language, and checks each. */
async function tour(page: Page, check: () => Promise<void>) {
  const state = (name: string, selector: string) =>
    test.step(name, async () => {
      await expect(page.locator(selector).first()).toBeVisible();
      await check();
    });
  await watchSearches(page, (route, { q }) =>
    q === 'slow' ? new Promise(() => {}) : q === 'refused' && route.fulfill({ status: 422 }),
  );

  await page.goto('/');
  await submit(page, ' ');
  await state('landing, blank query', '.blank');
  await box(page).fill('kisan yo');
  await expect(page.getByRole('listbox')).toBeVisible();
  await box(page).press('ArrowDown');
  await state('completions', '[aria-selected=true]');

  await page.goto(
    '/search?q=kisan&category=business&country=IN&language=hi&content_type=news&sort_by=alphabetical&date_from=2025-01-01&date_to=2025-12-31',
  );
  await state('results under every filter', 'article');
  await page.locator('app-filter-toggle > button').click();
  await page.locator('#date_from').fill('2/2/2025');
  await page.locator('#date_to').fill('1/1/2025');
  await state('filters, reversed range', '#period-problem');
  await page.keyboard.press('Escape');
  await expect(page.getByRole('dialog')).toBeHidden();

  await submit(page, 'unbrokem');
  await state('corrected query, long words', '.offer');
  await expect(cards(page)).toHaveCount(1);
  await submit(page, 'slow');
  await state('searching', 'main .spinner');
  await submit(page, 'refused');
  await state('error', 'app-error-banner');
  await submit(page, 'z'.repeat(80));
  await page.locator('app-choices-menu > button:visible').first().click();
  await state('no results, open menu', '.empty-state h2');
}

const SETTINGS = [
  { colorScheme: 'light', locale: 'en-IN', width: 1366 },
  { colorScheme: 'dark', locale: 'hi-IN', width: 1366 },
  { colorScheme: 'dark', locale: 'en-IN', width: 320 },
  { colorScheme: 'light', locale: 'hi-IN', width: 320 },
] as const;

for (const { colorScheme, locale, width } of SETTINGS) {
  test.describe(`${colorScheme}, ${locale}, ${width} px`, () => {
    test.use({ colorScheme, locale, viewport: { width, height: 768 }, contextOptions: { reducedMotion: 'reduce' } });

    test('every state meets WCAG 2.2 AA and fits the width', async ({ page }) => {
      test.slow();
      await tour(page, async () => {
        expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBeLessThanOrEqual(width);
        await expectAccessible(page);
      });
    });
  });
}
