import { afterAll, afterEach, beforeAll, expect, test } from 'vitest';
import { startDoorbeen } from '../support/instance';

const imageUrl = 'https://school.example/photo.png';
const page = { url: 'https://school.example/tags/staff', title: 'Staff', images: [{ url: imageUrl, alt: 'Staff' }] };

let doorbeen, token, image;
const callAsOperator = (request, body?) => doorbeen.call(request, { token, body });
const searchImages = async () => (await doorbeen.call('/api/images?q=staff')).body.data.results;

beforeAll(async () => {
  doorbeen = await startDoorbeen({ records: [page] });
  token = await doorbeen.signIn();
  [image] = await searchImages();
});
afterEach(async () => {
  for (const { url } of (await callAsOperator('/api/takedowns')).body.data.results)
    await callAsOperator(`DELETE /api/takedowns?url=${encodeURIComponent(url)}`);
});
afterAll(() => doorbeen.close());

test.each([
  ['proxy link', () => doorbeen.url + image.preview],
  ['proxy link without an origin', () => image.thumbnail],
  ['viewer link', () => `${doorbeen.url}/images?q=staff&view=${image.id}`],
  ['viewer link under a public host name', () => `https://search.example/images?q=staff&view=${image.id}`],
])('an image is taken down by its %s', async (_, getLink) => {
  const response = await callAsOperator('POST /api/takedowns', { url: getLink() });
  expect(response.body.data).toEqual({ url: imageUrl, removed: true });
  expect(await searchImages()).toEqual([]);
});

test("an indexed site's URL that resembles a viewer link is taken literally", async () => {
  const url = `https://school.example/images?q=staff&view=${image.id}`;
  expect((await callAsOperator('POST /api/takedowns', { url })).body.data).toEqual({ url, removed: false });
});

test('the preview counts what a prefix covers', async () => {
  const { body } = await callAsOperator('/api/takedowns/preview?url=school.example/tags/*');
  expect(body.data).toEqual({ url: 'https://school.example/tags/*', pages: 1, images: 1, videos: 0 });
});

test('the preview needs an operator', async () => {
  expect((await doorbeen.call('/api/takedowns/preview?url=school.example/tags/*')).status).toBe(401);
});

test.each(['https://school.example/*/staff', 'https://*.school.example/'])('the pattern %s is refused', async (url) => {
  expect((await callAsOperator('POST /api/takedowns', { url })).status).toBe(422);
});
