import { expect } from '../../support/browser';
import { expectPresentable } from '../../support/screens';
import { getResultAt } from '../images/gallery';
import { button, cards, heading } from '../web/fixtures';
import { test } from './fixtures';

async function play(page, query) {
  await page.goto(`/videos?q=${query}`);
  await cards(page).first().click();
  return page.getByRole('dialog');
}

test('asks for a query, and says when nothing is found', async ({ page }) => {
  await page.goto('/videos');
  await expect(page.locator('main')).toHaveText('Videos SearchEnter a search query to find videos');
  await page.goto('/videos?q=+');
  await expect(page.locator('main').getByRole('alert')).toHaveText('Please enter a search query');
  await expectPresentable(page);
  await page.goto('/videos?q=zzzzzz');
  await expect(page.locator('main')).toContainText('No videos foundTry searching with different keywords');
});

test('lists twenty videos at a time', async ({ page }) => {
  await page.goto('/videos?q=rangoli');
  await expect(heading(page)).toHaveText('25 video results found for: "rangoli"');
  await expect(cards(page)).toHaveCount(20);
  await expectPresentable(page);
  await button(page, 'Load More Videos').click();
  await expect(cards(page)).toHaveCount(25);
  await expect(button(page, 'Load More Videos')).toBeHidden();
});

for (const [query, duration, picture, player] of [
  ['garba', '1:02:05', /image-proxy/, 'https://www.youtube-nocookie.com/embed/aB3_-xYz012?autoplay=1'],
  ['bihu', '1:05', /video-placeholder/, 'https://player.vimeo.com/video/7654321?dnt=1&autoplay=1'],
] as const) {
  test(`${new URL(player).host} is told our origin but not the query, and the view counts`, async ({
    page,
    baseURL,
  }) => {
    await page.route(player, async (route) =>
      route.fulfill({ contentType: 'text/html', body: `From ${await route.request().headerValue('referer')}` }),
    );
    const counted = page.waitForResponse('**/api/visits');
    const popup = await play(page, query);
    await expect(popup.frameLocator('iframe[sandbox]').locator('body')).toHaveText(`From ${baseURL}/`);
    await counted;
    await page.goto(`/videos?q=${query}+in`);
    await expect(cards(page)).toHaveText(new RegExp(`^${duration}.*1 view02/10/2025$`));
    await expect(cards(page).locator('img').last()).toHaveAttribute('src', picture);
  });
}

test('a video file plays in the browser', async ({ page, site }) => {
  const clip = await page.evaluate(async () => {
    const canvas = document.createElement('canvas');
    setInterval(() => canvas.getContext('2d').fillRect(0, 0, 50, 50), 30);
    canvas.getContext('2d');
    const recorder = new MediaRecorder(canvas.captureStream());
    recorder.onstart = () => setTimeout(() => recorder.stop(), 300);
    recorder.start();
    const { data } = await new Promise<BlobEvent>((resolve) => (recorder.ondataavailable = resolve));
    return [...new Uint8Array(await data.arrayBuffer())];
  });
  site.handlers['/kathak.webm'] = Uint8Array.from(clip);
  const popup = await play(page, 'kathak');
  await expect(popup.locator('video')).toHaveJSProperty('ended', true);
});

test('any other address is framed, with no referrer and no hold on the page', async ({ page, site }) => {
  site.handlers['/player'] = `<body><script>
    try { top.location = '/taken' } catch { document.write('Held, from "' + document.referrer + '"') }</script>`;
  const frame = (await play(page, 'lavani')).locator('iframe[sandbox]');
  await expect(frame.contentFrame().locator('body')).toHaveText('Held, from ""', { useInnerText: true });
  await expect.poll(() => frame.boundingBox()).toMatchObject({ width: 800, height: 450 });
});

test('the popup steps by arrows, keys and swipes, and holds the page still', async ({ page }) => {
  const popup = await play(page, 'rangoli');
  const position = popup.getByRole('status');
  await expect(popup.getByRole('alert')).toContainText('cannot be played here');
  await expect(button(page, 'Previous video')).toBeDisabled();
  await expectPresentable(page);
  await page.mouse.move(10, 400);
  await page.mouse.wheel(0, 500);
  await page.keyboard.press('ArrowLeft');
  await button(page, 'Next video').click();
  await expect(position).toHaveText('2 of 25');
  await page.keyboard.press('ArrowRight');
  await expect(position).toHaveText('3 of 25');

  const touch = await page.context().newCDPSession(page);
  const timestamp = Date.now() / 1000;
  for (const [type, ...xs] of [['touchStart', 500], ['touchMove', 700], ['touchEnd']] as const) {
    await touch.send('Input.dispatchTouchEvent', { type, timestamp, touchPoints: xs.map((x) => ({ x, y: 300 })) });
  }
  await expect(position).toHaveText('2 of 25');
  expect(await page.evaluate(() => scrollY)).toBe(0);

  const title = await popup.getByRole('heading').innerText();
  await page.keyboard.press('Escape');
  await expect(button(page, `Play ${title}`)).toBeFocused();
  await page.keyboard.press('Enter');
  await expect(position).toHaveText('2 of 25');
  await page.goBack();
  await expect(popup).toBeHidden();
  await expect(page).toHaveURL('/videos?q=rangoli');
});

test('closing the popup leaves the list where it was', async ({ page }) => {
  await page.goto('/videos?q=rangoli');
  await cards(page).nth(19).scrollIntoViewIfNeeded();
  const before = await cards(page).nth(19).boundingBox();
  await cards(page).nth(19).click();
  await button(page, 'Close').click();
  await expect(page).toHaveURL('/videos?q=rangoli');
  await expect(cards(page).nth(19).getByRole('button')).toBeFocused();
  expect(await cards(page).nth(19).boundingBox()).toEqual(before);
});

test('the popup opens after Try Again if its script was dropped', async ({ page, faultProxy }) => {
  faultProxy.injectFault(/video-popup.*\.js/, 'reset');
  await page.goto(`${faultProxy.url}/videos?q=lavani`);
  await cards(page).click();
  await expect(button(page, 'Try Again')).toBeVisible();
  faultProxy.clearFaults();
  await button(page, 'Try Again').click();
  await expect(page.getByRole('dialog')).toBeVisible();
});

test('a link to a video on a later page plays it', async ({ page, doorbeen }) => {
  const video = await getResultAt(doorbeen, '/api/videos?q=rangoli', 24);
  await page.goto(`/videos?q=rangoli&view=${video.id}`);
  await expect(page.getByRole('dialog')).toHaveAccessibleName(video.site_videos_title);
  await expect(page.getByRole('dialog').getByRole('status')).toHaveText('24 of 25');
});

test('the popup steps past the twenty videos of the first page', async ({ page }) => {
  await page.goto('/videos?q=rangoli');
  await cards(page).nth(19).click();
  await button(page, 'Next video').click();
  await expect(page.getByRole('dialog').getByRole('status')).toHaveText('21 of 25');
});

test('a file in a format that the browser cannot play gets a message', async ({ page }) => {
  const popup = await play(page, 'chhau');
  await expect(popup.getByRole('alert')).toContainText('cannot be played here');
});

test('a failed later page keeps the list', async ({ page }) => {
  await page.route(/\/api\/videos.*\bpage=2/, (route) => route.abort());
  await page.goto('/videos?q=rangoli');
  await button(page, 'Load More Videos').click();
  await expect(page.locator('app-notice')).toHaveText('Network error occurred');
  await expect(cards(page)).toHaveCount(20);
  await page.unrouteAll();
  await button(page, 'Try Again').click();
  await expect(cards(page)).toHaveCount(25);
});
