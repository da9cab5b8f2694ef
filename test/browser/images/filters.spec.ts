import { expect, testWithDoorbeen } from '../../support/browser';
import { plainPicture } from '../../support/pictures';
import { expectPresentable } from '../../support/screens';
import { choose, link, openFilters, sheet } from '../web/fixtures';
import { button, opener, tile, tiles, viewer } from './gallery';

const test = testWithDoorbeen(async (site) => {
  site.handlers['*'] = await plainPicture(80, 60).jpeg().toBuffer();
  const createImage = (title, extension, width, height) => ({
    url: `${site.url}/${title.replace(' ', '-')}.${extension}`,
    title,
    width,
    height,
  });
  return {
    records: [
      {
        url: `${site.url}/jaipur`,
        title: 'A day in Jaipur',
        language: 'en',
        published: '2025-03-09',
        images: [
          createImage('fort gate', 'jpg', 1600, 900),
          createImage('fort tower', 'png', 900, 1600),
          createImage('bazaar lane', 'jpg', 800, 600),
        ],
      },
      {
        url: `${site.url}/agra`,
        title: 'आगरा',
        language: 'hi',
        published: '2020-01-01',
        images: [createImage('fort wall', 'png', 1600, 900)],
      },
      {
        url: 'https://other.example/',
        title: 'Elsewhere',
        language: 'en',
        images: [createImage('fort stamp', 'png', 200, 300)],
      },
    ],
  };
});

const getAppliedFilters = (page) => page.getByRole('list', { name: 'Applied filters' }).getByRole('listitem');
const expectTitles = (page, expected) =>
  expect.poll(async () => (await tiles(page).locator('.title').allTextContents()).sort()).toEqual(expected);

test('the sheet filters images by size, orientation and file type', async ({ page }) => {
  await page.goto('/images?q=fort');
  await openFilters(page);
  await choose(page, 'Size', 'Large');
  await choose(page, 'Orientation', 'Tall');
  await choose(page, 'File type', 'PNG');
  await sheet(page).getByRole('button', { name: 'Search' }).click();
  await expect(page).toHaveURL('/images?q=fort&size=large&orientation=tall&file_type=png');
  await expect(getAppliedFilters(page)).toHaveText(['Size: Large', 'Orientation: Tall', 'File type: PNG']);
  await expectTitles(page, ['fort tower']);
});

test('the URL filters images by language and date', async ({ page }) => {
  await page.goto('/images?q=fort&language=en&date_from=2025-01-01');
  await expectTitles(page, ['fort gate', 'fort tower']);
});

test('a quick filter adds to the applied ones', async ({ page }) => {
  await page.goto('/images?q=fort&file_type=png');
  await link(page, 'Orientation: Wide').click();
  await expectTitles(page, ['fort wall']);
});

test("a tile's link keeps the filters", async ({ page }) => {
  await page.goto('/images?q=fort&size=small');
  await expect(opener(tiles(page))).toHaveAttribute('href', /^\/images\?q=fort&size=small&view=\d+$/);
});

test('filters that leave no image can be removed with one tap', async ({ page }) => {
  await page.goto('/images?q=bazaar&file_type=gif');
  await button(page, 'Search without filters').click();
  await expectTitles(page, ['bazaar lane']);
});

test('"More from this page" lists all images of the page', async ({ page }) => {
  await page.goto('/images?q=fort');
  await opener(tile(page, 'fort gate')).click();
  await link(page, 'More from this page').click();
  await expectTitles(page, ['bazaar lane', 'fort gate', 'fort tower']);
  await expect(getAppliedFilters(page)).toHaveText(['Page: A day in Jaipur']);
});

test('"More from this site" lists all images of the site, and Back returns to the viewer', async ({ page }) => {
  await page.goto('/images?q=fort');
  await opener(tile(page, 'fort gate')).click();
  await link(page, 'More from this site').click();
  await expectTitles(page, ['bazaar lane', 'fort gate', 'fort tower', 'fort wall']);
  await page.goBack();
  await expect(viewer(page)).toHaveAccessibleName('fort gate');
});

test('the image filter sheet is accessible', async ({ page }) => {
  await page.goto('/images?q=fort&size=large');
  await openFilters(page);
  await expectPresentable(page);
});
