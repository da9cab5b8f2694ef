import { createHash } from 'node:crypto';
import { imageSize } from 'image-size';
import type { Measurement } from '../../storage/crawled-images';

/** Enough for the header of nearly every image, and to tell one image from another. */
export const IMAGE_PREFIX_BYTES = 16 * 1024;

const SUPPORTED_TYPES = new Set(['jpg', 'png', 'gif', 'webp', 'avif', 'tiff']);
const FIRST_SIDEWAYS_ORIENTATION = 5;

interface ImagePrefix {
  bytes: Uint8Array;
  /** The length of the whole file, where it is known. */
  fileLength?: number;
}

/** JPEG, PNG, GIF and WebP state their size so simply that parsing it costs less than a worker task. */
export const hasSimpleHeader = (bytes: Buffer): boolean =>
  /^(\xff\xd8\xff|\x89PNG\r\n.\n|GIF8[79]a|RIFF.{4}WEBPVP8)/s.test(bytes.toString('latin1', 0, 15));

/** The upright size of an image, from the first bytes of its file. */
export function parseImageHeader({ bytes, fileLength }: ImagePrefix): Measurement {
  let header;
  try {
    header = imageSize(bytes);
  } catch {
    return { verdict: 'unreadable' };
  }
  const { type = '', orientation = 1, width, height } = header;
  if (!SUPPORTED_TYPES.has(type)) return { verdict: 'unavailable' };
  const fingerprint = fileLength
    ? createHash('sha1').update(bytes.subarray(0, IMAGE_PREFIX_BYTES)).update(String(fileLength)).digest('base64url')
    : null;
  const upright = orientation < FIRST_SIDEWAYS_ORIENTATION ? { width, height } : { width: height, height: width };
  return { verdict: 'measured', ...upright, fingerprint };
}
