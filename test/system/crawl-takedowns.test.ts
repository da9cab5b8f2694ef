import { beforeAll, expect, test } from 'vitest';
import { PageWriter } from '../../server/indexing/page-writer';
import { addTakedown, liftTakedown } from '../../server/indexing/visibility/takedowns';
import { crawling, html, links, redirect, withEtag } from '../support/crawling';
import { plainPicture } from '../support/pictures';

const { db, site, crawl } = crawling();
const writer = new PageWriter(db);
const takeDown = (url) => writer.write(() => addTakedown(db, writer, url));
const undo = (url) => writer.write(() => liftTakedown(db, writer, url));

const redirecting = await site({
  '/': html('Home', links('staff', 'removed')),
  '/staff': redirect('/people'),
  '/people': html('People'),
  '/removed': redirect('/'),
});
const gallery = await site({
  '/': withEtag(html('Gallery', '<img src="photo.png" alt="Sports day">')),
  '/photo.png': await plainPicture(400, 300).png().toBuffer(),
});
const tagged = await site({ '/': html('Home', links('tags/sport')), '/tags/sport': html('Sport') });

beforeAll(async () => {
  await crawl([redirecting, gallery, tagged]);
  takeDown(`${gallery.url}/photo.png`);
  takeDown(`${tagged.url}/tags/*`);
  await crawl([gallery, tagged]);
});

test('a page is taken down by a URL that redirects to it', () => {
  takeDown(`${redirecting.url}/staff`);
  expect(redirecting.stored()).toEqual(['/']);
});

test('a URL that redirects to the home page does not take the home page down', () => {
  takeDown(`${redirecting.url}/removed`);
  expect(redirecting.stored()).toContain('/');
});

test('Undo restores an image whose page answers 304', () => {
  expect(gallery.record('/').images).toEqual([]);
  undo(`${gallery.url}/photo.png`);
  expect(gallery.record('/').images).toMatchObject([{ url: `${gallery.url}/photo.png` }]);
});

test('a page under a taken-down prefix is not fetched again', () => {
  expect(tagged.asked('/tags/sport')).toHaveLength(1);
});

test('Undo restores the pages under a prefix, even after another crawl', () => {
  undo(`${tagged.url}/tags/*`);
  expect(tagged.stored()).toEqual(['/', '/tags/sport']);
});
