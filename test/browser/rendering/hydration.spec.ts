import { waitUntilInteractive, waitForFrames } from '../../support/browser';
import { box, button, cards, expect, getTiles, sheet, test } from './fixtures';

/** Opens `path` with the main script held back, and returns the function that lets the page hydrate. */
async function openBeforeHydration(page, faultProxy, path: string) {
  faultProxy.injectFault(/^\/main-/, 'hang');
  await page.goto(faultProxy.url + path, { waitUntil: 'commit' });
  await expect(page.getByRole('contentinfo')).toBeAttached();
  return async () => {
    faultProxy.clearFaults();
    faultProxy.releaseResponses();
    await waitUntilInteractive(page);
  };
}

for (const path of ['/search', '/images', '/videos', '/news']) {
  test(`${path} hydrates without replacing a result or searching again`, async ({ page, faultProxy }) => {
    const hydrate = await openBeforeHydration(page, faultProxy, `${path}?q=monsoon`);
    const firstResult = await page.locator('article, app-picture-tile').first().elementHandle();
    const serverText = await page.getByRole('main').locator('app-results-frame').innerText();
    await hydrate();
    expect(await firstResult.evaluate((element) => element.isConnected)).toBe(true);
    expect(await page.getByRole('main').locator('app-results-frame').innerText()).toBe(serverText);
    expect(faultProxy.getRequests(/^\/api\/.*&page=1&/)).toEqual([]);
  });
}

for (const path of ['/', '/search?q=monsoon']) {
  test(`text typed at ${path} before hydration is kept`, async ({ page, faultProxy }) => {
    const hydrate = await openBeforeHydration(page, faultProxy, path);
    await box(page).fill('monsoon rep');
    await hydrate();
    await page.keyboard.type('ort\n');
    await expect(page).toHaveURL(/\/search\?q=monsoon%20report$/);
  });
}

test('a button pressed before hydration acts after it', async ({ page, faultProxy }) => {
  const hydrate = await openBeforeHydration(page, faultProxy, '/search?q=monsoon');
  await button(page, 'Filters').click();
  await hydrate();
  await expect(sheet(page)).toBeVisible();
});

test('hydration keeps the scroll position', async ({ page, faultProxy }) => {
  const hydrate = await openBeforeHydration(page, faultProxy, '/search?q=monsoon');
  await cards(page).nth(9).scrollIntoViewIfNeeded();
  await hydrate();
  await expect(cards(page).nth(9)).toBeInViewport();
});

test('on a phone, an image that is scrolled to before hydration loads and stays in view', async ({
  page,
  faultProxy,
}) => {
  await page.setViewportSize({ width: 360, height: 800 });
  const hydrate = await openBeforeHydration(page, faultProxy, '/images?q=monsoon');
  const tile = getTiles(page).nth(60);
  await tile.scrollIntoViewIfNeeded();
  await expect(tile.locator('img')).not.toHaveJSProperty('naturalWidth', 0);
  await hydrate();
  await expect(tile).toBeInViewport();
});

test('the rendered results stay when their script fails, and Try Again hydrates them', async ({ page, faultProxy }) => {
  faultProxy.injectFault(/^\/results-/, 'reset');
  await page.goto(`${faultProxy.url}/search?q=monsoon`, { waitUntil: 'commit' });
  await expect(button(page, 'Try Again')).toBeVisible();
  await expect(cards(page)).toHaveCount(20);
  faultProxy.clearFaults();
  await button(page, 'Try Again').click();
  await waitUntilInteractive(page);
  await expect(cards(page)).toHaveCount(20);
});

for (const path of ['/search?q=monsoon', '/login']) {
  test(`a stored dark theme applies to ${path} before the main script loads`, async ({ page, faultProxy }) => {
    await page.addInitScript(`localStorage.theme = 'dark'`);
    faultProxy.injectFault(/^\/main-/, 'hang');
    await page.goto(faultProxy.url + path, { waitUntil: 'commit' });
    await expect(page.locator('body')).toHaveCSS('background-color', 'rgb(33, 33, 33)');
  });
}

test('a visit that changes no preference sets no cookie', async ({ page, context }) => {
  await page.goto('/search?q=monsoon');
  expect(await context.cookies()).toEqual([]);
});

test('the server renders the next page in the chosen theme', async ({ page }) => {
  await page.goto('/');
  await button(page, 'Theme').click();
  await button(page, 'Dark').click();
  const response = await page.reload();
  expect(await response.text()).toMatch(/<html[^>]* data-theme="dark"/);
});

test.describe('in a Hindi browser', () => {
  test.use({ locale: 'hi-IN' });

  test('the page never changes to English while it hydrates', async ({ page, faultProxy }) => {
    const hydrate = await openBeforeHydration(page, faultProxy, '/search?q=monsoon');
    const observedStates = await page.evaluateHandle(() => {
      const states = new Set();
      const recordState = () => states.add(`${document.documentElement.lang}: ${document.title}`);
      new MutationObserver(recordState).observe(document, { attributes: true, childList: true, subtree: true });
      return states;
    });
    await hydrate();
    expect(await observedStates.evaluate((states) => [...states])).toEqual(['hi: monsoon - वेब - दूरबीन']);
  });
});

for (const locale of ['en-IN', 'ur-IN']) {
  test.describe(`on a phone in ${locale}`, () => {
    test.use({ locale, viewport: { width: 390, height: 800 } });

    for (const path of ['/', '/search?q=monsoon', '/images?q=monsoon']) {
      test(`the layout shift of ${path} is under 0.05`, async ({ page, faultProxy }) => {
        faultProxy.injectFault(/\.woff2$/, 'hang');
        const hydrate = await openBeforeHydration(page, faultProxy, path);
        await hydrate();
        await page.evaluate(() => document.fonts.ready);
        await waitForFrames(page, 2);
        const layoutShift = await page.evaluate(() => {
          const observer = new PerformanceObserver(() => {});
          observer.observe({ type: 'layout-shift', buffered: true });
          return observer.takeRecords().reduce((sum, { value }) => sum + value, 0);
        });
        expect(layoutShift).toBeLessThan(0.05);
      });
    }
  });
}

test('the first thumbnails load before any text font is requested', async ({ page, faultProxy }) => {
  await openBeforeHydration(page, faultProxy, '/images?q=monsoon');
  await expect(page.locator('app-picture-tile img').first()).not.toHaveJSProperty('naturalWidth', 0);
  expect(faultProxy.getRequests(/roboto|noto-sans/)).toEqual([]);
});
