import { afterAll, beforeAll, expect, test } from 'vitest';
import { imageResult, newsResult, resultsSummary, videoResult, webResult } from '@contract/results';
import { startDoorbeen } from '../support/instance';

const STORY = {
  url: 'https://lakes.example/dal',
  title: 'Houseboats on Dal Lake',
  text: 'A houseboat is moored at dawn.',
  kind: 'news',
  published: '2025-03-09T23:30:00-08:00',
  images: [{ url: 'https://lakes.example/boat.jpg', alt: 'Houseboat at dusk', width: 1600, height: 1200 }],
  videos: [{ url: 'https://lakes.example/boat.mp4', duration: 42 }],
};

let doorbeen;
const data = async (path) => (await doorbeen.call(path)).body.data;
beforeAll(async () => {
  doorbeen = await startDoorbeen();
  expect(await data('/api/search?q=houseboat')).toMatchObject({ total: 0, index_empty: true });
  await doorbeen.import([{ url: 'https://other.example/a', title: 'Houseboat', text: 'Houseboat prices' }, STORY]);
});
afterAll(() => doorbeen.close());

test.each([
  ['search', webResult, 20, { site_data_date: '2025-03-09', word_count: 6 }],
  ['images', imageResult, 100, { title: 'Houseboat at dusk', page_url: STORY.url, date: '2025-03-09' }],
  ['videos', videoResult, 20, { site_videos_title: STORY.title, site_videos_duration: 42 }],
  ['news', newsResult, 20, { site_data_image: STORY.images[0].url }],
])('/api/%s finds pages imported while it runs, in the documented shape', async (call, schema, per_page, fields) => {
  const { results, ...summary } = await data(`/api/${call}?q=houseboat&sort_by=date&category=&date_from=`);
  expect(resultsSummary.strict().parse(summary)).toMatchObject({
    query: 'houseboat',
    page: 1,
    per_page,
    total_pages: 1,
    index_empty: false,
  });
  expect(schema.strict().parse(results[0])).toMatchObject(fields);
});

test.each([
  ['q', 'page=1'],
  ['q', 'q=%20'],
  ['q', `q=${'a'.repeat(501)}`],
  ['q', `q=${'a+'.repeat(65)}`],
  ['page', 'q=a&page=0'],
  ['page', 'q=a&page=1.5'],
  ['page', 'q=a&page=501'],
  ['per_page', 'q=a&per_page=101'],
  ['category', 'q=a&category=cooking'],
  ['language', 'q=a&language=xx'],
  ['country', 'q=a&country=XX'],
  ['content_type', 'q=a&content_type=maps'],
  ['sort_by', 'q=a&sort_by=price'],
  ['date_to', 'q=a&date_to=2025-02-30'],
  ['date_from', 'q=a&date_from=2025-02-02&date_to=2025-02-01'],
  ['snapshot', 'q=a&snapshot=1-0--0'],
])('a bad %s is named in a 422 (%#)', async (name, parameters) => {
  const { status, body } = await doorbeen.call(`/api/search?${parameters}`);
  expect([status, body]).toEqual([422, { success: false, code: 422, error: expect.stringMatching(`^${name}: `) }]);
});

test('an image can be read by its id, and a video cannot', async () => {
  const [[image], [video]] = await Promise.all(
    ['images', 'videos'].map(async (tab) => (await data(`/api/${tab}?q=houseboat`)).results),
  );
  expect(await data(`/api/images/${image.id}`)).toEqual(image);
  expect((await doorbeen.call(`/api/images/${video.id}`)).status).toBe(404);
});

test('repeated visits from one visitor count once', async () => {
  const [{ id }] = (await data('/api/search?q=lake')).results;
  const visit = (page_id, from) =>
    doorbeen.call('POST /api/visits', { body: { page_id }, headers: { 'x-forwarded-for': from } });
  for (const from of ['203.0.113.1', '203.0.113.1', '203.0.113.2']) expect((await visit(id, from)).status).toBe(204);
  expect((await data('/api/search?q=houseboat&sort_by=popularity')).results[0]).toMatchObject({
    id,
    site_data_visit: 2,
  });
  expect((await visit(999, '203.0.113.1')).status).toBe(404);
});
