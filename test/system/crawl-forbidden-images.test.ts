import { beforeAll, describe, expect, test } from 'vitest';
import { indexedPicture } from '../../server/storage/media';
import { answer, crawling, html, withEtag } from '../support/crawling';
import { plainPicture } from '../support/pictures';

const jpeg = await plainPicture(640, 480).jpeg().toBuffer();
const noindexJpeg = answer(200, { 'content-type': 'image/jpeg', 'x-robots-tag': 'noindex' }, jpeg);
const showImages = (...urls) => urls.map((url) => `<p><img src="${url}" alt="A view of the fort"></p>`).join('');
const showVideos = (...posterUrls) =>
  posterUrls.map((url, index) => `<video src="/${index}.mp4" poster="${url}"></video>`).join('');
const getFileName = (url) => url?.split('/').at(-1);

describe.each(['0', '20'])('with a crawl delay of %s ms', async (delayMs) => {
  const { site, crawl, db } = crawling({ DOORBEEN_CRAWL_DELAY_MS: delayMs });
  const cdn = await site({
    '/robots.txt': 'User-agent: *\nDisallow: /later',
    '/earlier.jpg': jpeg,
    '/later.jpg': jpeg,
  });
  const unknownRules = await site({ '/robots.txt': answer(503), '/unknown.jpg': jpeg });
  const images = showImages(
    '/open.jpg',
    '/header.jpg',
    `${cdn.url}/earlier.jpg`,
    `${cdn.url}/later.jpg`,
    `${unknownRules.url}/unknown.jpg`,
  );
  const album = await site({
    '/': withEtag(html('Album', images + showVideos('/poster.jpg', '/barred-poster.jpg', '/header-poster.jpg'))),
    '/robots.txt': 'User-agent: *\nDisallow: /barred',
    '/header.jpg': noindexJpeg,
    '/header-poster.jpg': noindexJpeg,
    '/sitemap.xml': answer(404),
    '*': jpeg,
  });
  const listImageNames = () => album.record('/').images.map(({ url }) => getFileName(url));
  beforeAll(() => crawl([album]));

  test('an image is listed only if robots.txt and its header allow it', () => {
    expect(listImageNames()).toEqual(['open.jpg', 'earlier.jpg']);
  });

  test('a video is listed without a forbidden poster', () => {
    expect(album.record('/').videos.map(({ thumbnail }) => getFileName(thumbnail))).toEqual([
      'poster.jpg',
      undefined,
      undefined,
    ]);
  });

  test('the image proxy does not know a forbidden image', () => {
    expect(indexedPicture(db, `${album.url}/header.jpg`)).toBeUndefined();
  });

  test('a change to the robots.txt of an image host applies to an unchanged page', async () => {
    cdn.handlers['/robots.txt'] = 'User-agent: *\nDisallow: /earlier';
    await crawl([album]);
    expect(listImageNames()).toEqual(['open.jpg', 'later.jpg']);
  });
});

describe('while a probe is pending', () => {
  const { site, crawl } = crawling({ DOORBEEN_CRAWL_DELAY_MS: '20' });

  test('the page is stored without the image', async () => {
    let imagesDuringProbe;
    const album = await site({
      '/': html('Album', showImages('/fort.jpg')),
      '/fort.jpg': (_, response) => {
        imagesDuringProbe = album.record('/').images;
        response.end(jpeg);
      },
    });
    await crawl([album]);
    expect(imagesDuringProbe).toEqual([]);
    expect(album.record('/').images).toHaveLength(1);
  });
});
