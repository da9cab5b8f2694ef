import { expect, test } from 'vitest';
import { PICTURE_SIZES } from '@contract/pictures';
import { plainPicture } from '../../test/support/pictures';
import { RenderQueue } from './render-queue';

const PROGRESSIVE_FRAME_MARKER = Buffer.of(0xff, 0xc2);

/** Sets the frame header to 8,000 × 6,000. Decoders allocate by the header, and encoding that size takes seconds. */
async function createHugeProgressiveJpeg(colourspace) {
  const image = plainPicture(64, 64).toColourspace(colourspace);
  const file = await image.jpeg({ progressive: true, chromaSubsampling: '4:4:4' }).toBuffer();
  const frameOffset = file.indexOf(PROGRESSIVE_FRAME_MARKER);
  file.writeUInt16BE(6000, frameOffset + 5);
  file.writeUInt16BE(8000, frameOffset + 7);
  return file;
}

test('concurrent renders of a 48-megapixel progressive JPEG hold one frame at a time', async () => {
  const frameBytes = 8000 * 6000 * 3 * 2;
  const file = await createHugeProgressiveJpeg('srgb');
  const queue = new RenderQueue();
  const initialRss = process.memoryUsage.rss();
  let peakRss = initialRss;
  const sampler = setInterval(() => (peakRss = Math.max(peakRss, process.memoryUsage.rss())), 5);
  await Promise.all(PICTURE_SIZES.map((size) => queue.renderImage(file, size))).finally(() => clearInterval(sampler));
  expect(peakRss - initialRss).toBeLessThan(1.5 * frameBytes);
}, 60_000);

test('a progressive JPEG whose frame exceeds the memory limit is refused', async () => {
  const file = await createHugeProgressiveJpeg('cmyk');
  await expect(new RenderQueue().renderImage(file, 'thumbnail')).rejects.toMatchObject({ reason: 'oversize' });
});
