import sharp from 'sharp';
import { expect, expectAccessible, waitForFrames } from '../../support/browser';
import { button, expectLoaded, getResultAt, MARKUP_TITLE, opener, test, tile, tiles, viewer } from './gallery';

const toEnd = (page) => page.evaluate(() => scrollTo(0, document.body.scrollHeight));

test.describe('without server rendering', () => {
  test.use({ serverRendering: false });

  test('asks for a query, and tells no results from a failed search', async ({ page }) => {
    await page.goto('/images');
    await expect(page.getByRole('heading', { name: 'Images Search' })).toBeVisible();
    await expect(page.getByText('Enter a search query to find images')).toBeVisible();

    await page.route('**/api/images?*', (route) => route.fulfill({ status: 400 }), { times: 1 });
    await page.goto('/images?q=zzzzqq');
    await expect(button(page, 'Try Again')).toBeVisible();
    await expect(page.getByRole('main')).not.toContainText(/results found|No images|images loaded/);
    await button(page, 'Try Again').click();
    await expect(page.getByText('No images found')).toBeVisible();
  });
});

test('shows the first hundred in five columns down to one', async ({ page }) => {
  await page.goto('/images?q=kite');
  await expect(page.getByRole('heading', { level: 1 })).toHaveText('312 results found for: "kite"');
  await expect(page.getByText(/Page generated in [\d.]+ seconds/)).toBeVisible();
  await expect(tiles(page)).toHaveCount(100);
  await expect(page.getByText('Click the button above to load 100 more images')).toBeVisible();
  await expect(page.getByText('Scroll down to load more images • 100 of 312 images loaded')).toBeVisible();

  for (const [width, columns] of Object.entries({ 1366: 5, 1100: 4, 800: 3, 390: 2, 321: 2, 320: 1 })) {
    await page.setViewportSize({ width: Number(width), height: 700 });
    const lefts = await tiles(page).evaluateAll((all) => all.map((one) => one.getBoundingClientRect().left));
    expect(new Set(lefts).size, `columns at ${width} px`).toBe(columns);
    expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(Number(width));
  }
});

test('loads more by button, at most once a second, and keeps the latest 200', async ({ page }) => {
  await page.clock.setFixedTime(10_000);
  await page.goto('/images?q=kite');
  for (const [time, loaded] of [
    [10_000, 200],
    [10_999, 200],
    [11_000, 300],
  ]) {
    await page.clock.setFixedTime(time);
    await button(page, 'Load More Images').dispatchEvent('click');
    await waitForFrames(page, 1);
    await expect(button(page, 'Load More Images')).toBeVisible();
    await expect(page.getByText(`${loaded} of 312 images loaded`)).toBeVisible();
    await expect(tiles(page)).toHaveCount(200);
  }
});

test('loads more by scrolling, and no tile moves when early ones are dropped', async ({ page }) => {
  await page.setViewportSize({ width: 800, height: 700 });
  await page.goto('/images?q=kite');
  await expect(tiles(page)).toHaveCount(100);
  // Safari does not anchor scrolling, so the page must manage without it.
  await page.addStyleTag({ content: 'html { overflow-anchor: none }' });
  const held = [];
  await page.route('**/api/images?*', (route) => held.push(route));
  for (const footer of ['200 of 312 images loaded', '300 of 312 images loaded', 'All 312 images loaded']) {
    await toEnd(page);
    await expect.poll(() => held).toHaveLength(1);
    await expect(page.getByText('Scroll down to load more images')).not.toBeInViewport();
    const watched = await tiles(page).last().elementHandle();
    const { x, y } = await watched.boundingBox();
    await held.pop().continue();
    await expect(page.getByText(footer)).toBeVisible();
    expect(await watched.boundingBox()).toMatchObject({ x, y: expect.closeTo(y, -0.5) });
  }
  await expect(page.getByText('All images loaded')).toBeVisible();
  await expect(button(page, 'Load More Images')).toBeHidden();
  await expect(tiles(page)).toHaveCount(200);

  await page.unrouteAll();
  await page.getByRole('link', { name: 'Back to the first' }).click();
  await expect(page.getByText('100 of 312 images loaded')).toBeVisible();
});

test('downloads a picture under its title, with the extension of its type', async ({ page }) => {
  await page.goto('/images?q=odd');
  for (const [title, name, facts] of [
    ['odd rotated', 'odd-rotated.jpg', { format: 'jpeg', width: 600, height: 800 }],
    ['odd transparent', 'odd-transparent.png', { format: 'png', hasAlpha: true }],
    ['odd animated', 'odd-animated.gif', { format: 'gif', pages: 2 }],
  ]) {
    const [download] = await Promise.all([page.waitForEvent('download'), page.getByLabel(`Download ${title}`).click()]);
    expect(download.suggestedFilename()).toBe(name);
    expect(await sharp(await download.path()).metadata()).toMatchObject(facts);
  }
  await expect(viewer(page)).toBeHidden();
});

test("a failed download's toast lies over the viewer, whichever came first", async ({ page }) => {
  const toast = page.locator('app-toast');
  const dismissToast = async () => {
    await expect(toast.getByRole('alert')).toContainText('This image could not be downloaded.');
    // Playwright clicks only what nothing covers.
    await toast.getByRole('button').click();
    await expect(toast).toBeHidden();
  };
  await page.route('**/*size=download', (route) => route.fulfill({ status: 502 }));
  await page.goto('/images?q=lotus');
  await page.getByLabel('Download lotus').click();
  // A toast stays for as long as the pointer rests on it.
  await toast.hover();
  await opener(tiles(page)).press('Enter');
  await expect(viewer(page)).toBeFocused();
  await dismissToast();
  await expect(viewer(page)).toBeFocused();

  await viewer(page).getByText('Download').click();
  await dismissToast();
});

test('a single image is counted in the singular', async ({ page }) => {
  await page.goto('/images?q=lotus');
  await expect(page.getByText('1 image loaded', { exact: true })).toBeVisible();
});

test('images whose URLs differ only in a script parameter each get a tile', async ({ page }) => {
  await page.goto('/images?q=mural');
  await expect(tiles(page)).toHaveCount(4);
});

test('a long caption takes two lines', async ({ page }) => {
  await page.goto('/images?q=procession');
  const caption = tiles(page).locator('.title');
  const lineHeight = await caption.evaluate((element) => parseFloat(getComputedStyle(element).lineHeight));
  await expect(caption).toHaveCSS('-webkit-line-clamp', '2');
  expect((await caption.boundingBox()).height).toBe(2 * lineHeight);
});

test('a loading tile shows the placeholder of an image that the proxy has seen', async ({
  page,
  doorbeen,
  faultProxy,
}) => {
  await fetch(doorbeen.url + (await getResultAt(doorbeen, '/api/images?q=lotus', 1)).thumbnail);
  faultProxy.injectFault(/image-proxy/, 'hang');
  await page.goto(`${faultProxy.url}/images?q=lotus`, { waitUntil: 'commit' });
  await expect(tiles(page).locator('app-lazy-image')).toHaveCSS('background-image', /^url\("data:image\/webp/);
});

test('keeps markup in a title as text', async ({ page }) => {
  await page.goto('/images?q=markup');
  await expect(page.getByLabel(`Download ${MARKUP_TITLE}`)).toBeVisible();
  await opener(tile(page, MARKUP_TITLE)).click();
  await expect(viewer(page)).toHaveAccessibleName(MARKUP_TITLE);
});

for (const [name, options] of Object.entries({
  'light desktop': { colorScheme: 'light' },
  'dark 320 px phone, in Hindi': { colorScheme: 'dark', locale: 'hi-IN', viewport: { width: 320, height: 640 } },
  'phone held sideways': { viewport: { width: 640, height: 300 } },
})) {
  test.describe(name, () => {
    test.use(options);
    test('has an accessible grid and viewer, with every control on screen', async ({ page }) => {
      await page.goto('/images?q=broken');
      await tile(page, 'broken sound').scrollIntoViewIfNeeded();
      await expect(page.locator('app-picture-retry').last()).toBeVisible();
      await expectLoaded(tile(page, 'broken sound').locator('img'));
      await expectAccessible(page);
      await opener(tile(page, 'broken sound')).click();
      const controls = viewer(page).locator('.head button, .controls button, .actions a, .related a');
      await expect(controls).toHaveCount(10);
      for (const control of await controls.all()) await expect(control).toBeInViewport({ ratio: 1 });
      await expectAccessible(page);
    });
  });
}
