import { expect } from '../../support/browser';
import { ODD_PICTURES } from '../../support/pictures';
import {
  button,
  expectLoaded,
  expectPlace,
  getResultAt,
  naturalWidth,
  opener,
  openViewer,
  picture,
  getImageBox,
  test,
  tile,
  tiles,
  viewer,
} from './gallery';

test('shows the details, and steps by arrows, keys and filmstrip within its ends', async ({ page, site }) => {
  await openViewer(page, 'rangoli');
  const title = await tiles(page).first().locator('.title').textContent();
  await expect(viewer(page)).toHaveAccessibleName(title);
  await expect(viewer(page).locator('app-image-details')).toContainText(/Red over blue.*800 × 600 px.*09\/03\/2025/);
  const source = `${site.url}/rangoli/${title.replace('rangoli p', '')}.html`;
  await expect(page.getByRole('link', { name: 'Visit page' })).toHaveAttribute('href', source);
  const [download] = await Promise.all([page.waitForEvent('download'), viewer(page).getByText('Download').click()]);
  expect(download.suggestedFilename()).toBe(`${title.replace(' ', '-')}.jpg`);

  await expect(button(page, 'Previous image')).toBeDisabled();
  await page.keyboard.press('ArrowLeft');
  await button(page, 'Next image').click();
  await page.keyboard.press('ArrowRight');
  await expectPlace(page, '3 of 30');
  await viewer(page).getByRole('group', { name: 'Filmstrip' }).getByRole('button').nth(7).click();
  await button(page, 'Previous image').click();
  await page.keyboard.press('ArrowLeft');
  await expectPlace(page, '6 of 30');
  for (let step = 0; step < 26; step++) await page.keyboard.press('ArrowRight');
  await expectPlace(page, '30 of 30');
  await expect(button(page, 'Next image')).toBeDisabled();
  await expect(viewer(page).locator('[aria-current=true]')).toBeInViewport({ ratio: 1 });
});

test('shows the thumbnail first, then sharpens, then preloads the neighbours', async ({ page }) => {
  const large = [];
  await page.route('**/*size=large', (route) => large.push(route));
  await page.goto('/images?q=rangoli');
  await opener(tiles(page).nth(1)).click();
  await expectLoaded(viewer(page).locator('app-slide:not([inert]) img').first());
  const before = await getImageBox(page);
  await expect.poll(() => large).toHaveLength(1);
  await large[0].continue();
  await expect.poll(() => naturalWidth(picture(page))).toBe(800);
  expect(await getImageBox(page)).toEqual(before);
  await expect.poll(() => large).toHaveLength(3);
});

test('loads the next page on stepping near the end, and keeps its place as early rows go', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await page.clock.setFixedTime(0);
  await page.goto('/images?q=kite');
  await button(page, 'Load More Images').dispatchEvent('click');
  await opener(tiles(page).nth(191)).click();
  await expectPlace(page, '192 of 312');
  const { y } = await tiles(page).nth(191).boundingBox();
  await page.clock.setFixedTime(1000);
  for (let step = 0; step < 4; step++) await page.keyboard.press('ArrowRight');
  await expectPlace(page, '196 of 312');
  await expect(page.getByText('300 of 312 images loaded')).toBeAttached();
  await page.keyboard.press('PageDown');
  expect((await tiles(page).nth(91).boundingBox()).y).toBeCloseTo(y, -0.5);
  await page.keyboard.press('Escape');
  await expect(page).toHaveURL('/images?q=kite');
  await expect(opener(tiles(page).nth(95))).toBeFocused();
  await expect(tiles(page).nth(95)).toBeInViewport();
});

test('Back closes it over the same grid position, with the focus on the current tile', async ({ page }) => {
  await page.goto('/images?q=rangoli');
  await tiles(page).nth(20).scrollIntoViewIfNeeded();
  const place = await tiles(page).nth(20).boundingBox();
  await opener(tiles(page).nth(20)).press('Enter');
  await expectPlace(page, '21 of 30');
  await expect(viewer(page)).toBeFocused();
  for (const key of [
    ...Array(14).fill('Tab'),
    ...Array(14).fill('Shift+Tab'),
    '/',
    'Alt+h',
    'ArrowRight',
    'ArrowRight',
  ]) {
    await page.keyboard.press(key);
    expect(await page.evaluate(() => !!document.activeElement.closest('[role=dialog]')), key).toBe(true);
  }
  await expectPlace(page, '23 of 30');
  await page.goBack();
  await expect(opener(tiles(page).nth(22))).toBeFocused();
  await expect(page).toHaveURL('/images?q=rangoli');
  expect(await tiles(page).nth(20).boundingBox()).toEqual(place);
  await page.goForward();
  await expectPlace(page, '23 of 30');
});

test('closing by Escape or the button leaves no dead history entry, even after a reload', async ({ page }) => {
  await page.goto('/');
  await openViewer(page, 'rangoli');
  await page.keyboard.press('Escape');
  await expect(opener(tiles(page).first())).toBeFocused();
  await page.keyboard.press('Enter');
  await expectPlace(page, '1 of 30');
  await Promise.all([page.keyboard.press('Escape'), page.keyboard.press('Escape')]);
  await opener(tiles(page).nth(3)).click();
  await expectPlace(page, '4 of 30');
  await page.reload();
  await expectPlace(page, '4 of 30');
  await button(page, 'Close').click();
  await expect(page).toHaveURL('/images?q=rangoli');
  await page.goBack();
  await expect(page).toHaveURL('/');
});

test('a link to image 251 opens it at its position, between its neighbours', async ({ page, doorbeen }) => {
  const [previous, linked] = await Promise.all(
    [250, 251].map((position) => getResultAt(doorbeen, '/api/images?q=kite', position)),
  );
  await page.goto(`/images?q=kite&view=${linked.id}`);
  await expect(viewer(page)).toHaveAccessibleName(linked.title);
  await expectPlace(page, '251 of 312');
  await page.keyboard.press('ArrowLeft');
  await expect(viewer(page)).toHaveAccessibleName(previous.title);
});

test('closing a linked image focuses its tile in the page that holds it', async ({ page, doorbeen }) => {
  const { id, title } = await getResultAt(doorbeen, '/api/images?q=kite', 251);
  await page.goto(`/images?q=kite&view=${id}`);
  await button(page, 'Close').click();
  await expect(opener(tile(page, title))).toBeFocused();
  await expect(page.getByText('Showing results 201 to 300.')).toBeVisible();
});

test('stepping back past the first held image fetches the previous page', async ({ page, doorbeen }) => {
  const [previous, linked] = await Promise.all(
    [200, 201].map((position) => getResultAt(doorbeen, '/api/images?q=kite', position)),
  );
  await page.goto(`/images?q=kite&view=${linked.id}`);
  await button(page, 'Previous image').click();
  await expectPlace(page, '200 of 312');
  await expect(viewer(page)).toHaveAccessibleName(previous.title);
});

test('a linked image that the search does not return opens without a position', async ({ page, doorbeen }) => {
  const { id, title } = await getResultAt(doorbeen, '/api/images?q=lotus', 1);
  await page.goto(`/images?q=kite&view=${id}`);
  await expect(viewer(page)).toHaveAccessibleName(title);
  await expect(viewer(page)).not.toContainText('of 312');
});

test('a link to a deleted image says so and shows the grid', async ({ page }) => {
  await page.goto('/images?q=lotus&view=999999');
  await expect(page.getByText('The linked image could not be found.')).toBeVisible();
  await expect(page).toHaveURL('/images?q=lotus');
});

test("shows the image's own URL as a link", async ({ page, site }) => {
  await openViewer(page, 'lotus');
  const link = viewer(page).getByRole('link', { name: `${new URL(site.url).host}/lotus/p0.jpg` });
  await expect(link).toHaveAttribute('href', `${site.url}/lotus/p0.jpg`);
});

test('shows odd pictures whole and in proportion, from tiles of one size', async ({ page }) => {
  await page.goto('/images?q=odd');
  for (const [name, { width, height }] of Object.entries(ODD_PICTURES).filter(([name]) => name !== 'tall')) {
    await expectLoaded(tile(page, `odd ${name}`).locator('img'));
    await opener(tile(page, `odd ${name}`)).click();
    await expectLoaded(picture(page));
    await expect(async () => {
      const viewport = await viewer(page).locator('app-slide:not([inert]) .viewport').boundingBox();
      const scale = Math.min(2, viewport.width / width, viewport.height / height);
      const size = { width: expect.closeTo(width * scale, 0), height: expect.closeTo(height * scale, 0) };
      expect(await getImageBox(page), name).toMatchObject(size);
    }).toPass();
    await page.goBack();
  }
  expect(new Set(await tiles(page).evaluateAll((all) => all.map((one) => one.clientHeight))).size).toBe(1);
});
