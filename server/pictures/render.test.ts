import sharp from 'sharp';
import { describe, expect, it } from 'vitest';
import { PICTURE_SIZES } from '@contract/pictures';
import { BLUE, ODD_PICTURES, plainPicture, RED, redOverBlue, SCRIPTED_SVG, vastPng } from '../../test/support/pictures';
import { readMetadata, renderImage } from './render';

const renderFile = async (file, size) => renderImage(file, await readMetadata(file), size);

async function rendered(source, size) {
  const { type, bytes } = await renderFile(await source, size);
  const { data, info } = await sharp(bytes).raw().toBuffer({ resolveWithObject: true });
  const top = [...data.subarray(0, info.channels)];
  const bottom = [...data.subarray(-info.channels)];
  return { ...(await sharp(bytes).metadata()), type, top, bottom };
}

const near = (colour) => colour.map((value) => expect.closeTo(value, -2));

describe('renderImage', () => {
  it.each([
    ['tall', 'thumbnail', 320, 480],
    ['tall', 'large', 400, 8000],
    ['wide', 'thumbnail', 480, 200],
    ['wide', 'large', 16_383, 164],
    ['wide', 'download', 20_000, 200],
    ['tiny', 'thumbnail', 16, 16],
    ['tiny', 'large', 16, 16],
    ['rotated', 'thumbnail', 320, 427],
    ['rotated', 'large', 600, 800],
    ['animated', 'thumbnail', 320, 240],
  ])('makes the %s picture’s %s %i × %i', async (kind, size, width, height) => {
    expect(await rendered(ODD_PICTURES[kind].make(), size)).toMatchObject({ width, height });
  });

  it('shows the top of a very tall picture in its thumbnail', async () => {
    expect(await rendered(ODD_PICTURES.tall.make(), 'thumbnail')).toMatchObject({ top: near(RED), bottom: near(RED) });
  });

  describe.each(PICTURE_SIZES)('as a %s', (size) => {
    it('turns a photograph upright and drops its EXIF data', async () => {
      const picture = await rendered(ODD_PICTURES.rotated.make(), size);
      expect(picture).toMatchObject({ top: near(RED), bottom: near(BLUE) });
      expect(picture.height).toBeGreaterThan(picture.width);
      expect(picture.exif).toBeUndefined();
    });

    it('turns CMYK into sRGB', async () => {
      expect(await rendered(ODD_PICTURES.cmyk.make(), size)).toMatchObject({ space: 'srgb', top: near(RED) });
    });

    it('keeps transparency', async () => {
      const { top, bottom } = await rendered(ODD_PICTURES.transparent.make(), size);
      expect([top[3], bottom[3]]).toEqual([255, 0]);
    });

    it('renders a line one pixel thick', async () => {
      expect(await rendered(plainPicture(1, 30_000).png().toBuffer(), size)).toMatchObject({ width: 1 });
    });
  });

  it('keeps an animation moving, except in its thumbnail', async () => {
    const gif = ODD_PICTURES.animated.make();
    expect((await rendered(gif, 'thumbnail')).pages).toBeUndefined();
    expect(await rendered(gif, 'large')).toMatchObject({ type: 'image/webp', height: 300, delay: [100, 250] });
    expect(await rendered(gif, 'download')).toMatchObject({ type: 'image/gif', height: 300, delay: [100, 250] });
  });

  it('shows the first frame of an animation that is too long', async () => {
    const long = redOverBlue(2500, 5000, 2500)
      .webp({ effort: 0, delay: [100, 100] })
      .toBuffer();
    const picture = await rendered(long, 'large');
    expect([picture.pages, picture.bottom.slice(0, 3)]).toEqual([undefined, near(RED)]);
  });

  it.each([
    ['jpeg', 'jpeg'],
    ['webp', 'jpeg'],
    ['avif', 'jpeg'],
    ['tiff', 'jpeg'],
    ['png', 'png'],
    ['gif', 'gif'],
  ])('offers %s for download as %s', async (from, format) => {
    const source = plainPicture(40, 30).toFormat(from).toBuffer();
    expect(await rendered(source, 'download')).toMatchObject({ format, type: `image/${format}` });
  });

  it('shows what there is of a file that was cut short', async () => {
    const whole = await redOverBlue(800, 600).jpeg().toBuffer();
    expect(await rendered(whole.subarray(0, -200), 'thumbnail')).toMatchObject({ top: near(RED) });
  });

  it.each([
    ['SVG', Buffer.from(SCRIPTED_SVG), 'unreadable'],
    ['HTML', Buffer.from('<!doctype html><title>No hotlinking</title>'), 'unreadable'],
    ['an empty file', Buffer.alloc(0), 'unreadable'],
    ['400 megapixels', vastPng(), 'oversize'],
  ])('refuses %s', async (_, source, reason) => {
    await expect(renderFile(source, 'thumbnail')).rejects.toMatchObject({ reason });
  });
});
