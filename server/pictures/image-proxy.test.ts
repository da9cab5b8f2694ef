import { mkdtempSync, readdirSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import sharp from 'sharp';
import { afterEach, beforeEach, describe, expect, it, onTestFinished, vi } from 'vitest';
import { plainPicture, sendHugeJpeg } from '../../test/support/pictures';
import { serveSite } from '../../test/support/site';
import { Outbound } from '../outbound';
import { DiskCache } from './disk-cache';
import { MAX_JOBS_PER_SITE, MIN_THUMBNAIL_TIMEOUT_MS, THUMBNAIL_TIMEOUT_MS } from './limits';
import { ImageProxy } from './image-proxy';
import { SourceFiles } from './source-files';

const photo = await plainPicture(80, 60).jpeg().toBuffer();
let site, cacheDirectory, outbound, proxy;

const get = (path, size = 'thumbnail', retry = false) =>
  proxy.getImage({ url: new URL(path, site.url).href, pageUrl: `${site.url}/पृष्ठ` }, size, retry);

function holdReplies() {
  const held = [];
  site.handlers['*'] = (_, response) => held.push(response);
  return held;
}

beforeEach(async () => {
  site = await serveSite({ '/photo.jpg': photo });
  cacheDirectory = mkdtempSync(join(tmpdir(), 'doorbeen-pictures-'));
  outbound = new Outbound(['127.0.0.1']);
  proxy = new ImageProxy(new SourceFiles(outbound), new DiskCache(cacheDirectory, 1e6, vi.fn()));
});

afterEach(async () => {
  vi.useRealTimers();
  await Promise.all([outbound.close(), site.close()]);
  rmSync(cacheDirectory, { recursive: true });
});

describe('ImageProxy', () => {
  it('fetches a picture once for all its requests and sizes', async () => {
    await Promise.all([get('/photo.jpg'), get('/photo.jpg'), get('/photo.jpg', 'large')]);
    await get('/photo.jpg', 'download');
    expect(site.requests).toHaveLength(1);
  });

  it('asks one site for six pictures at a time, and other sites meanwhile', async () => {
    const held = holdReplies();
    const pictures = Promise.all(Array.from({ length: 20 }, (_, n) => get(`/${n}.jpg`)));
    await expect.poll(() => held).toHaveLength(MAX_JOBS_PER_SITE);
    const other = await serveSite({ '*': photo });
    onTestFinished(other.close);
    await get(other.url);
    expect(held).toHaveLength(MAX_JOBS_PER_SITE);
    site.handlers['*'] = photo;
    held.forEach((response) => response.end(photo));
    expect(await pictures).toHaveLength(20);
  });

  it('gives up on a slow thumbnail, but finishes it for the next request', async () => {
    vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
    const held = holdReplies();
    const first = get('/slow.jpg').catch((error) => error.reason);
    await expect.poll(() => held).toHaveLength(1);
    vi.advanceTimersByTime(THUMBNAIL_TIMEOUT_MS);
    expect(await first).toBe('slow');
    held[0].end(photo);
    await expect.poll(() => get('/slow.jpg')).toMatchObject({ type: 'image/webp' });
    expect([site.requests.length, readdirSync(cacheDirectory).length]).toEqual([1, 1]);
  });

  it('fails further thumbnails of a silent site after the minimum timeout', async () => {
    vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout', 'Date'] });
    const held = holdReplies();
    get('/first.jpg').catch(() => {});
    await expect.poll(() => held).toHaveLength(1);
    vi.advanceTimersByTime(THUMBNAIL_TIMEOUT_MS);

    const second = get('/second.jpg').catch((error) => error.reason);
    await expect.poll(() => held).toHaveLength(2);
    vi.advanceTimersByTime(MIN_THUMBNAIL_TIMEOUT_MS);
    expect(await second).toBe('slow');
  });

  it('renders an image on retry after its render timed out', async () => {
    const toBuffer = vi.spyOn(sharp.prototype, 'toBuffer').mockRejectedValueOnce(new Error('timeout: 40% complete'));
    onTestFinished(() => toBuffer.mockRestore());
    await expect(get('/photo.jpg')).rejects.toMatchObject({ reason: 'renderTimeout' });
    expect(await get('/photo.jpg', 'thumbnail', true)).toMatchObject({ type: 'image/webp' });
  });

  it.each([
    ['403', (_, response) => response.writeHead(403).end(photo), 'unreachable'],
    ['a dropped connection', (request) => request.destroy(), 'unreachable'],
    ['a page', '<h1>No hotlinking</h1>', 'unreadable'],
  ])('remembers %s until the visitor retries', async (_, handler, reason) => {
    site.handlers['/photo.jpg'] = handler;
    await expect(get('/photo.jpg')).rejects.toMatchObject({ reason });
    site.handlers['/photo.jpg'] = photo;
    await expect(get('/photo.jpg')).rejects.toMatchObject({ reason });
    expect(site.requests).toHaveLength(1);
    expect(await get('/photo.jpg', 'thumbnail', true)).toEqual(await get('/photo.jpg'));
  });

  it('hangs up on a huge file of unstated length, and does not ask again', async () => {
    let sent;
    site.handlers['/huge.jpg'] = (_, response) => (sent = sendHugeJpeg(response));
    await expect(get('/huge.jpg')).rejects.toMatchObject({ reason: 'oversize' });
    await expect(get('/huge.jpg', 'thumbnail', true)).rejects.toMatchObject({ reason: 'oversize' });
    expect(await sent).toBeLessThan(40);
    expect(site.requests).toHaveLength(1);
  });

  it('refuses a redirect to a private host that is not listed', async () => {
    const location = `${site.url.replace('127.0.0.1', 'localhost')}/photo.jpg`;
    site.handlers['/moved.jpg'] = (_, response) => response.writeHead(302, { location }).end();
    await expect(get('/moved.jpg')).rejects.toMatchObject({ reason: 'private' });
    expect(site.requests).toHaveLength(1);
  });
});
