/* eslint-disable no-empty-pattern -- Playwright reads a fixture's dependencies from its first parameter. */
import puppeteer, { type Browser, type Page } from 'puppeteer-core';
import { getFirefoxPath } from '../../../scripts/support/firefox';
import { expect, HINDI_PAGE_COUNT, test as baseTest } from './fixtures';

// Playwright drives only its own build of Firefox. Puppeteer drives a distribution's, over WebDriver BiDi.
const test = baseTest.extend<{ firefoxPage: Page }, { firefox: Browser }>({
  firefox: [
    async ({}, use) => {
      const firefox = await puppeteer.launch({
        browser: 'firefox',
        executablePath: getFirefoxPath(),
        timeout: 120_000,
      });
      await use(firefox);
      await firefox.close();
    },
    { scope: 'worker', timeout: 600_000 },
  ],
  firefoxPage: async ({ firefox }, use) => {
    const page = await firefox.newPage();
    const pageErrors = [];
    page.on('pageerror', (error) => pageErrors.push(error));
    await page.setViewport({ width: 1366, height: 768 });
    await use(page);
    await page.close();
    expect(pageErrors).toEqual([]);
  },
});

async function openPage(page: Page, url: string) {
  await page.goto(url);
  await page.waitForSelector('app-root[data-interactive]');
}

const expectCount = (page: Page, selector: string, expectedCount: number) =>
  expect.poll(() => page.$$eval(selector, (elements) => elements.length)).toBe(expectedCount);

test('Firefox searches from the landing page and loads more results', async ({ firefoxPage: page, doorbeen }) => {
  await openPage(page, doorbeen.url);
  await page.type('#query', 'monsoon');
  await page.keyboard.press('Enter');
  await expectCount(page, 'article', 20);
  await page.$eval('app-load-more', (element) => element.scrollIntoView());
  await expectCount(page, 'article', 40);
});

test('Firefox applies a filter from the sheet', async ({ firefoxPage: page, doorbeen }) => {
  await openPage(page, `${doorbeen.url}/search?q=monsoon&language=hi`);
  await expectCount(page, 'article', HINDI_PAGE_COUNT);
  await page.locator('app-filter-toggle > button').click();
  await page.locator('.sheet ::-p-text(Past year)').click();
  await page.locator('.sheet [type=submit]').click();
  await page.waitForSelector('::-p-text(No results found)');
  expect(page.url()).toContain('date_from=');
});

test('Firefox steps through the image viewer and closes it', async ({ firefoxPage: page, doorbeen }) => {
  await openPage(page, `${doorbeen.url}/images?q=monsoon`);
  await page.locator('app-picture-tile a').click();
  await page.waitForSelector('[role=dialog] ::-p-text(1 of 130)');
  await page.keyboard.press('ArrowRight');
  await page.waitForSelector('[role=dialog] ::-p-text(2 of 130)');
  await page.keyboard.press('Escape');
  await expectCount(page, '[role=dialog]', 0);
});

test('Firefox opens News on Try Again after its script was reset', async ({ firefoxPage: page, faultProxy }) => {
  await openPage(page, `${faultProxy.url}/search?q=monsoon`);
  faultProxy.injectFault(/\.js$/, 'reset');
  await page.locator('a[href^="/news"]').click();
  const retryButton = await page.waitForSelector('app-load-status .button');
  faultProxy.clearFaults();
  await retryButton.click();
  await expectCount(page, 'app-news-card', 20);
});
