import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import sharp from 'sharp';
import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import { proxiedPicture } from '@contract/pictures';
import { startDoorbeen } from '../support/instance';
import { plainPicture, SCRIPTED_SVG, sendHugeJpeg, vastPng } from '../support/pictures';
import { serveSite } from '../support/site';

let site, doorbeen, unlistedHost;
const get = (path, size) => fetch(doorbeen.url + proxiedPicture(new URL(path, site.url).href, size));
const requestsFor = (path) => site.requests.filter(({ url }) => url === path);

beforeAll(async () => {
  site = await serveSite({
    '/drawing.svg': SCRIPTED_SVG,
    '/drawing.png': SCRIPTED_SVG,
    '/vast.png': vastPng(),
    '/huge.jpg': (_, response) => sendHugeJpeg(response),
    '/forbidden.jpg': (_, response) => response.writeHead(403).end(),
  });
  unlistedHost = site.url.replace('127.0.0.1', 'localhost');
  const paths = [...Object.keys(site.handlers), '/photo.jpg', '/चित्र 1.php?a=1&b=%26+', `${unlistedHost}/private.jpg`];
  site.handlers['*'] = await plainPicture(2400, 1800).jpeg().toBuffer();
  const images = paths.map((path) => ({ url: new URL(path, site.url).href }));
  doorbeen = await startDoorbeen({ records: [{ url: `${site.url}/album`, title: 'Album', text: 'Pictures', images }] });
});

afterAll(() => Promise.all([doorbeen.close(), site.close()]));

describe('GET /api/image-proxy', () => {
  it.each([
    ['thumbnail', 'webp', 320],
    ['large', 'webp', 1673],
    ['download', 'jpeg', 2400],
  ])('sends a %s as %s, to be kept for long', async (size, format, width) => {
    const reply = await get('/photo.jpg', size);
    expect(Object.fromEntries(reply.headers)).toMatchObject({
      'content-type': `image/${format}`,
      'cache-control': 'private, max-age=2592000, immutable',
      'x-content-type-options': 'nosniff',
    });
    expect(await sharp(await reply.arrayBuffer()).metadata()).toMatchObject({ format, width });
  });

  it('goes by the file, whatever its address or stated type', async () => {
    expect((await get('/चित्र 1.php?a=1&b=%26+')).status).toBe(200);
  });

  it.each([
    ['/drawing.svg', 415],
    ['/drawing.png', 415],
    ['/vast.png', 413],
    ['/huge.jpg', 413],
    ['/forbidden.jpg', 502],
  ])('answers %s with %i', async (path, code) => {
    const reply = await get(path);
    expect([reply.status, await reply.json()]).toMatchObject([code, { success: false, code }]);
    expect(reply.headers.get('cache-control') ?? '').not.toContain('max-age');
  });

  it('asks for nothing that is private or not indexed', async () => {
    expect((await get(`${unlistedHost}/private.jpg`)).status).toBe(403);
    expect((await get('/other.jpg')).status).toBe(404);
    expect([...requestsFor('/private.jpg'), ...requestsFor('/other.jpg')]).toEqual([]);
  });

  it.each([
    ['', 'url'],
    ['url=x&size=poster', 'size'],
  ])('names the bad parameter in ?%s', async (query, name) => {
    const { body } = await doorbeen.call(`/api/image-proxy?${query}`);
    expect(body).toMatchObject({ code: 422, error: expect.stringContaining(name) });
  });

  it('serves from its disk after a restart', async () => {
    await get('/photo.jpg');
    await doorbeen.server.stop();
    await doorbeen.serve();
    expect((await get('/photo.jpg')).status).toBe(200);
    expect(requestsFor('/photo.jpg')).toHaveLength(1);
    expect(readdirSync(join(doorbeen.dataDir, 'pictures'))).not.toEqual([]);
  });
});
