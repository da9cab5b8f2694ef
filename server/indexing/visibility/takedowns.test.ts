import { describe, expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { addExclusion, isExcluded } from '../../storage/exclusions';
import { allRecords } from '../../storage/pages';
import { checkIndex } from '../check';
import { addTakedown, liftTakedown, previewTakedown } from './takedowns';

const SITE = 'https://school.example';
const OTHER_SITE = 'https://paper.example';

const createPage = (url, fields = {}) => ({ url, title: 'Staff', text: `Staff listed at ${url}`, ...fields });
const createImage = (url, fingerprint?) => ({ url, alt: 'Staff photo', fingerprint });

function openIndex(pages) {
  const engine = openEngine(pages);
  const { db, writer } = engine;
  return {
    ...engine,
    takeDown: (url) => writer.write(() => addTakedown(db, writer, url)),
    undo: (url) => writer.write(() => liftTakedown(db, writer, url)),
    listRecords: () => [...allRecords(db)],
    listPageUrls: () => [...allRecords(db)].map(({ url }) => url),
    listImageUrls: () => [...allRecords(db)].flatMap(({ images }) => images.map(({ url }) => url)),
  };
}

describe('a take-down of a page', () => {
  const page = createPage(`${SITE}/people/`);

  test.each([`${SITE}/people`, 'http://www.school.example/people/', `${SITE}/people/index.html`, `${SITE}/%70eople/`])(
    'accepts the alias %s',
    (alias) => {
      const index = openIndex([page]);
      index.takeDown(alias);
      expect(index.listPageUrls()).toEqual([]);
    },
  );

  test('keeps out a changed page under an alias', () => {
    const index = openIndex([page]);
    index.takeDown(page.url);
    expect(index.store([createPage(`${SITE}/people/index.html`)])).toEqual(['excluded']);
  });

  test("hides the same site's duplicate, but not another site's", () => {
    const index = openIndex([page, { ...page, url: `${SITE}/print/7` }, { ...page, url: `${OTHER_SITE}/copy` }]);
    index.takeDown(page.url);
    expect(index.listPageUrls()).toEqual([`${OTHER_SITE}/copy`]);
  });

  test('hides a duplicate that arrives later, until it is undone', () => {
    const index = openIndex([page]);
    index.takeDown(page.url);
    index.store([{ ...page, url: `${SITE}/print/7` }]);
    expect(index.listPageUrls()).toEqual([]);
    index.undo(page.url);
    expect(index.listPageUrls()).toEqual([page.url, `${SITE}/print/7`]);
  });

  test('does not treat pages without text as duplicates', () => {
    const index = openIndex(['a.pdf', 'b.pdf'].map((name) => createPage(`${SITE}/${name}`, { text: '' })));
    index.takeDown(`${SITE}/a.pdf`);
    expect(index.listPageUrls()).toEqual([`${SITE}/b.pdf`]);
  });

  test('outlasts a restore by the crawler', () => {
    const index = openIndex([page]);
    index.writer.write(() => index.writer.hidePage(page.url, 'noindex'));
    index.takeDown(page.url);
    index.store([page]);
    expect(index.listPageUrls()).toEqual([]);
  });

  test('when undone, does not restore a page that is hidden for another reason', () => {
    const index = openIndex([page]);
    index.takeDown(page.url);
    index.writer.write(() => index.writer.hidePage(page.url, 'noindex'));
    index.undo(page.url);
    expect(index.listPageUrls()).toEqual([]);
  });
});

describe('a take-down of an image', () => {
  const photo = createImage(`${SITE}/photo.png`, 'same-bytes');
  const page = createPage(`${SITE}/people/`, { images: [photo] });
  const createGallery = (site, ...images) => createPage(`${site}/gallery`, { images });

  test.each([
    ['another size', createImage(`${SITE}/photo-300x225.png`)],
    ['a file with the same bytes', createImage(`${SITE}/upload/7.png`, photo.fingerprint)],
  ])('hides %s, whether stored before or after', (_, variant) => {
    const index = openIndex([page, createGallery(SITE, variant)]);
    index.takeDown(photo.url);
    index.store([createPage(`${SITE}/later`, { images: [variant] })]);
    expect(index.listImageUrls()).toEqual([]);
  });

  test("leaves another site's copy, even if that site also embeds the original", () => {
    const copy = createImage(`${OTHER_SITE}/photo.png`, photo.fingerprint);
    const index = openIndex([page, createGallery(OTHER_SITE, photo, copy)]);
    index.takeDown(photo.url);
    expect(index.listImageUrls()).toEqual([copy.url]);
  });

  test('makes a page with no other image fail content_type=images', () => {
    const index = openIndex([page]);
    index.takeDown(photo.url);
    expect(index.search('staff').total).toBe(1);
    expect(index.search('staff', { content_type: 'images' }).total).toBe(0);
  });

  test('when undone, restores the image under its former ID', () => {
    const index = openIndex([page]);
    const expected = index.search('staff', { tab: 'images' }).results;
    index.takeDown(photo.url);
    index.undo(photo.url);
    expect(index.search('staff', { tab: 'images' }).results).toEqual(expected);
    expect(checkIndex(index.db)).toEqual([]);
  });

  test('when undone, restores the latest version of the page', () => {
    const index = openIndex([page]);
    index.takeDown(photo.url);
    index.store([{ ...page, text: 'New staff' }]);
    index.undo(photo.url);
    expect(index.listRecords()).toMatchObject([{ text: 'New staff', images: [photo] }]);
  });

  test('when undone, leaves a second take-down on the same page in force', () => {
    const logo = createImage(`${SITE}/logo.png`);
    const index = openIndex([createGallery(SITE, photo, logo)]);
    [photo, logo].forEach(({ url }) => index.takeDown(url));
    index.undo(photo.url);
    expect(index.listImageUrls()).toEqual([photo.url]);
  });

  test('removes it as a poster, but keeps the video', () => {
    const video = { url: `${SITE}/tour.mp4`, thumbnail: photo.url };
    const index = openIndex([createPage(page.url, { videos: [video] })]);
    index.takeDown(photo.url);
    expect(index.listRecords()[0].videos).toEqual([{ url: video.url }]);
  });
});

test('a video is taken down by its short link, and restored by Undo', () => {
  const index = openIndex([createPage(SITE, { videos: ['https://www.youtube.com/watch?v=abc123'] })]);
  index.takeDown('https://youtu.be/abc123');
  expect(index.listRecords()[0].videos).toHaveLength(0);
  index.undo('https://youtu.be/abc123');
  expect(index.listRecords()[0].videos).toHaveLength(1);
});

describe('a take-down of a prefix', () => {
  const prefix = `${SITE}/tags/*`;
  const pages = [
    createPage(`${SITE}/tags`),
    createPage(`${SITE}/tags/sport`, { images: ['/ball.png'], videos: ['/match.mp4'] }),
    createPage(`${SITE}/tagsale`, { images: ['/tags/cloud.png'] }),
    createPage(`${OTHER_SITE}/tags/sport`),
  ];

  test('is counted by the preview, which changes nothing', () => {
    const index = openIndex(pages);
    expect(previewTakedown(index.db, prefix)).toEqual({ pages: 2, images: 2, videos: 1 });
    expect(index.listPageUrls()).toHaveLength(pages.length);
  });

  test('hides the pages and files under it', () => {
    const index = openIndex(pages);
    index.takeDown(prefix);
    expect(index.listPageUrls()).toEqual([`${SITE}/tagsale`, `${OTHER_SITE}/tags/sport`]);
    expect(index.listImageUrls()).toEqual([]);
  });

  test('covers URLs that are not stored yet', () => {
    const index = openIndex([]);
    index.takeDown(prefix);
    expect(isExcluded(index.db, `${SITE}/tags/music`)).toBe(true);
  });

  test('when undone, restores everything', () => {
    const index = openIndex(pages);
    const expected = index.listRecords();
    index.takeDown(prefix);
    index.undo(prefix);
    expect(index.listRecords()).toEqual(expected);
  });

  test('is literal if a page is stored under the URL with the asterisk', () => {
    const index = openIndex([createPage(`${SITE}/wiki/A*`), createPage(`${SITE}/wiki/Agra`)]);
    index.takeDown(`${SITE}/wiki/A*`);
    expect(index.listPageUrls()).toEqual([`${SITE}/wiki/Agra`]);
  });
});

test.each([
  [`${SITE}/tags/*`, `${SITE}/tags/sport`],
  [`${SITE}/people/`, `${SITE}/people/index.html`],
])('the entry %s, stored without rules as release 0.1.0 did, does not cover %s', (entry, url) => {
  const index = openIndex([]);
  addExclusion(index.db, entry, []);
  expect(index.store([createPage(url)])).toEqual(['added']);
});
