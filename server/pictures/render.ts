import type { PictureSize } from '@contract/pictures';
import sharp, { type Metadata, type ResizeOptions, type Sharp } from 'sharp';
import { MAX_ANIMATION_PIXELS, MAX_RENDER_MEMORY_BYTES, MAX_SOURCE_PIXELS, RENDER_TIMEOUT_SECONDS } from './limits';
import { ImageError } from './image-error';

export interface RenderedImage {
  type: string;
  bytes: Buffer<ArrayBuffer>;
}

const TILE = { width: 320, height: 240 };
const THUMBNAIL_MAX_SIDE = 480;
const LARGE_PIXELS = 2.1e6;
/** A very tall image keeps this width, and a panorama this height, so that its text stays legible. */
const LARGE_MIN_SHORT_SIDE = 1000;
const WEBP_MAX_SIDE = 16_383;
const PLACEHOLDER_SIDE = 8;

// Strangers' files reach only these decoders. SVG is left out, as drawing one cannot be stopped in time.
sharp.block({ operation: ['VipsForeignLoad'] });
sharp.unblock({
  operation: ['Jpeg', 'Png', 'Nsgif', 'Webp', 'Heif', 'Tiff'].map((format) => `VipsForeignLoad${format}Buffer`),
});
sharp.cache(false);

/** Reads the header only. Rejects with `unreadable`. */
export async function readMetadata(source: Buffer): Promise<Metadata> {
  try {
    return await sharp(source, { limitInputPixels: false }).metadata();
  } catch (cause) {
    throw new ImageError('unreadable', { cause });
  }
}

/** The bytes of the whole-frame buffers that a render needs. It is 0 if the image is processed in strips. */
export function estimateRenderMemory(metadata: Metadata, size: PictureSize): number {
  const { width, height, channels, format, isProgressive, depth } = metadata;
  const isDecodedInStrips = (format === 'jpeg' || format === 'png') && !isProgressive;
  if (isDecodedInStrips && size !== 'download') return 0;
  // A JPEG codec holds a 16-bit DCT coefficient for each sample.
  const bytesPerSample = format === 'jpeg' || depth !== 'uchar' ? 2 : 1;
  return width * height * channels * bytesPerSample;
}

/** Re-encodes a fetched file: upright, in sRGB and without its metadata. */
export async function renderImage(source: Buffer, metadata: Metadata, size: PictureSize): Promise<RenderedImage> {
  const { width, height, pages = 1, delay } = metadata;
  if (width * height > MAX_SOURCE_PIXELS || estimateRenderMemory(metadata, size) > MAX_RENDER_MEMORY_BYTES)
    throw new ImageError('oversize');
  const animated = size !== 'thumbnail' && !!delay && pages > 1 && width * height * pages <= MAX_ANIMATION_PIXELS;
  try {
    // Browsers show slightly damaged files, so the web is full of them.
    const image = sharp(source, { animated, autoOrient: true, failOn: 'none' });
    const { data, info } = await ENCODERS[size](image, metadata, animated)
      .timeout({ seconds: RENDER_TIMEOUT_SECONDS })
      .toBuffer({ resolveWithObject: true });
    return { type: `image/${info.format}`, bytes: data };
  } catch (cause) {
    throw new ImageError(String(cause).includes('timeout') ? 'renderTimeout' : 'unreadable', { cause });
  }
}

/** A WebP of about 100 bytes, with the aspect ratio of `thumbnail`, that a browser scales up to a blur. */
export function renderPlaceholder(thumbnail: Buffer): Promise<Buffer> {
  return sharp(thumbnail)
    .flatten({ background: '#fff' })
    .resize(PLACEHOLDER_SIDE, PLACEHOLDER_SIDE, { fit: 'inside' })
    .webp({ quality: 50 })
    .toBuffer();
}

const ENCODERS: Record<PictureSize, (image: Sharp, metadata: Metadata, animated: boolean) => Sharp> = {
  thumbnail: (image, metadata) => image.resize(thumbnailShape(metadata)).webp({ quality: 62, effort: 3 }),
  large: (image, metadata) => image.resize(largeShape(metadata)).webp({ quality: 78, effort: 2 }),
  // Not WebP: chat apps turn it into a sticker, and upload forms refuse it.
  download: (image, { format, hasAlpha, width, height }, animated) => {
    if (animated || format === 'gif') return image.gif({ effort: 1 });
    if (hasAlpha || format === 'png') return image.png({ adaptiveFiltering: true });
    // Optimising the Huffman tables buffers the whole frame a second time.
    return image.jpeg({ quality: 90, optimiseCoding: width * height <= LARGE_PIXELS });
  },
};

/** Just enough to cover a tile. Of a very tall image it keeps the top, and of a very wide one the middle. */
function thumbnailShape({ autoOrient: { width, height } }: Metadata): ResizeOptions {
  const scale = Math.min(1, Math.max(TILE.width / width, TILE.height / height));
  const side = (length: number): number => Math.min(Math.round(length * scale), THUMBNAIL_MAX_SIDE);
  return { width: side(width), height: side(height), position: 'top' };
}

function largeShape({ width, height }: Metadata): ResizeOptions {
  const scale = Math.max(Math.sqrt(LARGE_PIXELS / (width * height)), LARGE_MIN_SHORT_SIDE / Math.min(width, height));
  const side = Math.min(Math.round(Math.max(width, height) * scale), WEBP_MAX_SIDE);
  return { width: side, height: side, fit: 'inside', withoutEnlargement: true };
}
