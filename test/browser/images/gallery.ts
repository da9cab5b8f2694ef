import type { Locator, Page } from '@playwright/test';
import { expect, finishAnimations, testWithDoorbeen, waitForFrames } from '../../support/browser';
import type { Instance } from '../../support/instance';
import { ODD_PICTURES, redOverBlue, SCRIPTED_SVG, sendHugeJpeg, vastPng } from '../../support/pictures';

export const PHONE = { viewport: { width: 390, height: 844 }, hasTouch: true, isMobile: true };
export const MARKUP_TITLE = 'markup <img src=x onerror=alert(1)> {{title}} & "more"';
export const LONG_TITLE = `Procession ${'of decorated elephants along the old palace road, '.repeat(4)}at dusk`;

/** `kite` finds 312 pictures, `rangoli` 30, `odd` the odd ones and `broken` those that cannot be shown. */
export const test = testWithDoorbeen(async (site) => {
  const photo = await redOverBlue(800, 600).jpeg().toBuffer();
  Object.assign(site.handlers, {
    '*': photo,
    '/broken/drawing.svg': SCRIPTED_SVG,
    '/broken/disguised.png': SCRIPTED_SVG,
    '/broken/forbidden.jpg': (_, response) => response.writeHead(403).end(),
    '/broken/page.jpg': (_, response) => response.setHeader('content-type', 'text/html').end('<h1>No hotlinking</h1>'),
    '/broken/huge.jpg': (_, response) => sendHugeJpeg(response),
    '/broken/vast.png': vastPng(),
    '/shy/browsers.jpg': ({ headers }, response) =>
      response.writeHead(headers['user-agent'].includes('DoorbeenBot') ? 403 : 200).end(photo),
  });
  for (const [name, { make }] of Object.entries(ODD_PICTURES)) site.handlers[`/odd/${name}`] = await make();

  const album = (word: string, files: string[], extra: object[] = []) => ({
    url: `${site.url}/${word}.html`,
    title: `The ${word} album`,
    text: `An album about the ${word}.`,
    language: 'en',
    published: '2025-03-09',
    images: [
      ...files.map((file) => ({ url: `${site.url}/${word}/${file}`, title: `${word} ${file.split('.')[0]}` })),
      ...extra,
    ],
  });
  const numbered = (word: string, count: number) =>
    Array.from({ length: count }, (_, n) => ({
      ...album(
        word,
        [],
        [
          {
            url: `${site.url}/${word}/p${n}.jpg`,
            title: `${word} p${n}`,
            alt: 'Red over blue',
            width: 800,
            height: 600,
          },
        ],
      ),
      url: `${site.url}/${word}/${n}.html`,
      text: `Picture number ${n}.`,
    }));
  const broken = ['drawing.svg', 'disguised.png', 'forbidden.jpg', 'page.jpg', 'huge.jpg', 'vast.png', 'sound.jpg'];
  return {
    records: [
      ...numbered('kite', 312),
      ...numbered('rangoli', 30),
      ...numbered('lotus', 1),
      album('odd', Object.keys(ODD_PICTURES)),
      album('broken', broken),
      album('shy', ['browsers.jpg']),
      album('procession', [], [{ url: `${site.url}/procession.jpg`, title: LONG_TITLE }]),
      album(
        'mural',
        [901, 902, 903, 904].map((id) => `show.php?im=${id}`),
      ),
      album('markup', [], [{ url: `${site.url}/markup.jpg`, title: MARKUP_TITLE }]),
    ],
  };
});

export const tiles = (page: Page) => page.locator('app-picture-tile');
export const tile = (page: Page, title: string) => tiles(page).filter({ has: page.getByTitle(title, { exact: true }) });
export const opener = (tile: Locator) => tile.getByRole('link').first();
export const viewer = (page: Page) => page.getByRole('dialog');
export const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });
export const picture = (page: Page) => viewer(page).locator('app-slide:not([inert]) img').last();

export const naturalWidth = (image: Locator) => image.evaluate((element: HTMLImageElement) => element.naturalWidth);
export const expectLoaded = (image: Locator) => expect.poll(() => naturalWidth(image)).toBeGreaterThan(0);
export const expectPlace = (page: Page, place: string) =>
  expect(viewer(page).getByText(/^\d+ of \d+$/)).toHaveText(place);

/** The bounding box of the viewer's image, once its transitions have ended. */
export async function getImageBox(page: Page) {
  await waitForFrames(page, 2);
  await finishAnimations(page);
  return page.evaluate(() => document.querySelector('app-slide:not([inert]) img').getBoundingClientRect().toJSON());
}

export async function openViewer(page: Page, query: string, position = 1) {
  await page.goto(`/images?q=${query}`);
  await opener(tiles(page).nth(position - 1)).click();
  await expectLoaded(picture(page));
}

/** Returns the API's result at `position`, counted from 1, of a search such as `/api/images?q=kite`. */
export async function getResultAt(doorbeen: Instance, search: string, position: number) {
  return (await doorbeen.call(`${search}&per_page=1&page=${position}`)).body.data.results[0];
}
