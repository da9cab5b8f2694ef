import { expect, waitForFrames } from '../../support/browser';
import { startDoorbeen } from '../../support/instance';
import { plainPicture } from '../../support/pictures';
import { button, expectLoaded, expectPlace, getResultAt, opener, picture, test, tiles, viewer } from './gallery';

const getTryAgain = (page) => viewer(page).getByRole('button', { name: 'Try Again' });

async function openLoadedTile(page, url) {
  await page.goto(url);
  await expectLoaded(tiles(page).first().locator('img'));
  await opener(tiles(page).first()).click();
}

test('a full image that hangs shows a spinner, then a message whose Try Again loads it', async ({
  page,
  faultProxy,
}) => {
  faultProxy.injectFault(/size=large/, 'hang');
  await page.clock.install();
  await openLoadedTile(page, `${faultProxy.url}/images?q=lotus`);
  await expect(viewer(page).getByText('Loading…')).toBeVisible();
  await page.clock.runFor(8000);
  await expect(viewer(page).getByRole('alert')).toHaveText('The full image is taking a long time to load.');
  faultProxy.clearFaults();
  await getTryAgain(page).click();
  await expectLoaded(picture(page));
});

test('offline, the viewer says so and loads the full image on reconnecting', async ({ page, context }) => {
  await openLoadedTile(page, '/images?q=rangoli');
  await expectLoaded(picture(page));
  await context.setOffline(true);
  await viewer(page).getByRole('group', { name: 'Filmstrip' }).getByRole('button').nth(4).click();
  await expect(viewer(page).getByRole('alert')).toHaveText('You are offline. This is a preview.');
  await context.setOffline(false);
  await expectLoaded(picture(page));
});

test('a site that sends junk after its thumbnail was cached gets a message and Try Again', async ({ page, site }) => {
  const photo = await plainPicture(800, 600).jpeg().toBuffer();
  const images = [{ url: `${site.url}/stepwell.jpg` }];
  const doorbeen = await startDoorbeen({ records: [{ url: `${site.url}/stepwell`, title: 'Stepwell', images }] });
  try {
    await fetch(doorbeen.url + (await getResultAt(doorbeen, '/api/images?q=stepwell', 1)).thumbnail);
    // A restart drops the source file from memory and keeps the thumbnail on disk.
    await doorbeen.server.stop();
    await doorbeen.serve();
    site.handlers['/stepwell.jpg'] = 'This domain is for sale';
    await openLoadedTile(page, `${doorbeen.url}/images?q=stepwell`);
    await expect(viewer(page).getByRole('alert')).toHaveText('The full image could not be loaded.');
    site.handlers['/stepwell.jpg'] = photo;
    await getTryAgain(page).click();
    await expectLoaded(picture(page));
  } finally {
    await doorbeen.close();
  }
});

for (const { control, start, end } of [
  { control: 'Next image', start: 100, end: 101 },
  { control: 'Previous image', start: 201, end: 200 },
]) {
  test(`if the adjacent page fails at image ${start}, Try Again completes the step`, async ({
    page,
    faultProxy,
    doorbeen,
  }) => {
    const { id } = await getResultAt(doorbeen, '/api/images?q=kite', start);
    faultProxy.injectFault(/api\/images.*&page=2/, 'reset');
    await page.goto(`${faultProxy.url}/images?q=kite&view=${id}`);
    await button(page, control).click();
    // The click retries a failed prefetch, whose message stays until the next render.
    await waitForFrames(page, 2);
    await expect(viewer(page).getByRole('alert')).toHaveText('More images could not be loaded.');
    await expectPlace(page, `${start} of 312`);
    faultProxy.clearFaults();
    await getTryAgain(page).click();
    await expectPlace(page, `${end} of 312`);
  });
}

test.describe('without server rendering', () => {
  test.use({ serverRendering: false });

  test('a shared link survives a dropped connection', async ({ page, faultProxy, doorbeen }) => {
    const { id, title } = await getResultAt(doorbeen, '/api/images?q=lotus', 1);
    const link = `${faultProxy.url}/images?q=kite&view=${id}`;
    faultProxy.injectFault(/api\/images\//, 'reset');
    await page.goto(link);
    await expect(page.getByText('The linked image could not be loaded.')).toBeVisible();
    await expect(page).toHaveURL(link);
    faultProxy.clearFaults();
    await button(page, 'Try Again').click();
    await expect(viewer(page)).toHaveAccessibleName(title);
  });
});

test('the viewer opens after Try Again if its script was dropped', async ({ page, faultProxy }) => {
  faultProxy.injectFault(/lightbox.*\.js/, 'reset');
  await openLoadedTile(page, `${faultProxy.url}/images?q=lotus`);
  await expect(button(page, 'Try Again')).toBeVisible();
  faultProxy.clearFaults();
  await button(page, 'Try Again').click();
  await expect(viewer(page)).toBeVisible();
});

test('a stalled download times out with a message that names its image', async ({ page, faultProxy }) => {
  faultProxy.injectFault(/size=download/, 'stall');
  await page.clock.install();
  await openLoadedTile(page, `${faultProxy.url}/images?q=lotus`);
  await Promise.all([page.waitForResponse(/size=download/), viewer(page).getByText('Download').click()]);
  await page.clock.runFor(11_000);
  await expect(page.locator('app-load-status')).toContainText(/Download lotus p0.*took too long/);
});
