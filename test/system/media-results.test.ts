import sharp from 'sharp';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { startDoorbeen } from '../support/instance';
import { inventedText } from '../support/pages';
import { plainPicture } from '../support/pictures';
import { serveSite } from '../support/site';

let site, doorbeen;
const getData = async (path) => (await doorbeen.call(path)).body.data;

beforeAll(async () => {
  site = await serveSite({ '*': await plainPicture(800, 600).jpeg().toBuffer() });
  const kitePages = Array.from({ length: 250 }, (_, index) => ({
    url: `${site.url}/kite/${index}`,
    title: `Kite ${index}`,
    text: inventedText(index),
    images: [{ url: `${site.url}/kite/${index}.jpg` }],
    videos: [{ url: `${site.url}/kite/${index}.mp4` }],
  }));
  const story = { url: `${site.url}/story`, kind: 'news', title: 'Cyclone', text: inventedText(999) };
  doorbeen = await startDoorbeen({ records: [...kitePages, story] });
});

afterAll(() => Promise.all([doorbeen.close(), site.close()]));

test.each(['/api/images?q=kite', '/api/videos?q=kite', '/api/images?q=kite&sort_by=alphabetical'])(
  '%s with `around` returns the page that holds the result',
  async (search) => {
    const { results } = await getData(`${search}&page=3`);
    expect(await getData(`${search}&around=${results.at(-1).id}`)).toMatchObject({ page: 3, results });
  },
);

test('`around` is ignored if the list lacks the result', async () => {
  expect((await getData('/api/images?q=kite&page=2&around=999999')).page).toBe(2);
});

test('an image result has a tiny placeholder once the proxy has rendered its thumbnail', async () => {
  const [before] = (await getData('/api/images?q=kite&per_page=1')).results;
  expect(before.placeholder).toBeUndefined();
  await fetch(doorbeen.url + before.thumbnail);

  const [after] = (await getData('/api/images?q=kite&per_page=2')).results;
  const placeholder = await (await fetch(after.placeholder)).arrayBuffer();
  expect(await sharp(placeholder).metadata()).toMatchObject({ width: 8, height: 6 });
});

test('an undated story has no last update', async () => {
  expect((await getData('/api/news?q=cyclone')).results[0].site_data_last_update).toBeNull();
});
