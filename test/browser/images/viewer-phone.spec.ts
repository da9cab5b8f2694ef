import { Touchscreen } from '../../../scripts/support/touchscreen';
import { expect, waitForFrames } from '../../support/browser';
import { button, expectPlace, LONG_TITLE, openViewer, PHONE, getImageBox, test, tiles, viewer } from './gallery';

test.use(PHONE);

async function getCentre(locator) {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/** The taps are 200 ms apart by their timestamps, however long `waitBetweenTaps` takes. */
async function doubleTap(page, point, waitBetweenTaps) {
  const screen = await Touchscreen.of(page);
  await screen.press(point);
  await screen.lift();
  await waitBetweenTaps();
  screen.pause(200);
  await screen.press(point);
  await screen.lift();
  await waitForFrames(page, 1);
}

test('a double tap on Close does not open the tile beneath it', async ({ page }) => {
  await openViewer(page, 'rangoli');
  await page.evaluate(() => document.querySelectorAll('app-picture-tile')[9].scrollIntoView());
  await doubleTap(page, await getCentre(button(page, 'Close')), () => expect(viewer(page)).toBeHidden());
  await expect(page).toHaveURL('/images?q=rangoli');
});

test('a double tap on a low tile does not press the Download button that appears there', async ({ page }) => {
  const downloadRequests = [];
  await page.route(/size=download/, (route) => downloadRequests.push(route));
  await openViewer(page, 'rangoli');
  const download = viewer(page).getByRole('link', { name: 'Download' });
  const point = await getCentre(download);
  await page.goBack();
  await expect(viewer(page)).toBeHidden();
  await page.evaluate(
    (y) => scrollBy(0, document.querySelectorAll('app-picture-tile')[8].getBoundingClientRect().top + 50 - y),
    point.y,
  );

  await doubleTap(page, point, () => expect(download).toBeVisible());
  await expect(download).toHaveAttribute('aria-busy', 'false');
  expect(downloadRequests).toEqual([]);
});

test('a slow drag past half the width moves to the next image', async ({ page }) => {
  await openViewer(page, 'rangoli');
  await (await Touchscreen.of(page)).stroke({ x: 330, y: 300 }, { x: -200, y: 0 }, 3000);
  await expectPlace(page, '2 of 30');
});

test('a very tall image fits the width and starts at its top', async ({ page }) => {
  await openViewer(page, 'tall');
  const stage = await viewer(page).locator('app-stage').boundingBox();
  expect(await getImageBox(page)).toMatchObject({ width: stage.width, y: stage.y });
});

test('a very tall image pans vertically at 1×', async ({ page }) => {
  await openViewer(page, 'tall');
  const before = await getImageBox(page);
  await (await Touchscreen.of(page)).stroke({ x: 200, y: 450 }, { x: 30, y: -300 }, 3000);
  expect(await getImageBox(page)).toMatchObject({ x: before.x, y: expect.closeTo(before.y - 300) });
});

test('Details shows a long title whole', async ({ page }) => {
  await openViewer(page, 'procession');
  await button(page, 'Details').click();
  await expect(viewer(page).locator('app-image-details').getByText(LONG_TITLE)).toBeInViewport({ ratio: 1 });
});

test.describe('in Urdu', () => {
  test.use({ locale: 'ur-IN' });

  test('a swipe to the right shows the next image', async ({ page }) => {
    await openViewer(page, 'rangoli');
    const nextTitle = await tiles(page).nth(1).locator('.title').textContent();
    await (await Touchscreen.of(page)).stroke({ x: 100, y: 300 }, { x: 120, y: 0 }, 200);
    await expect(viewer(page)).toHaveAccessibleName(nextTitle);
  });

  test('the arrow of the Next button is mirrored', async ({ page }) => {
    await openViewer(page, 'rangoli');
    await expect(viewer(page).locator('.next app-icon')).toHaveCSS('transform', 'matrix(-1, 0, 0, 1, 0, 0)');
  });
});
