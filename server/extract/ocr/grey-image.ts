import type { Box } from '../files/text-line';

/** One byte for each pixel, row by row. */
export interface GreyImage {
  width: number;
  height: number;
  pixels: Uint8Array;
}

const WHITE = 255;
const STACK_MARGIN = 16;

/** Encodes an image as a binary Netpbm file, which Tesseract reads without decompression. */
export const encodePgm = ({ width, height, pixels }: GreyImage): Buffer =>
  Buffer.concat([Buffer.from(`P5\n${width} ${height}\n${WHITE}\n`), pixels]);

export function eraseBox({ width, height, pixels }: GreyImage, box: Box): void {
  const left = Math.max(0, Math.floor(box.left) - 2);
  const right = Math.min(width, Math.ceil(box.right) + 2);
  if (left >= right) return;
  for (let y = Math.max(0, Math.floor(box.top) - 2); y < Math.min(height, box.bottom + 2); y++) {
    pixels.fill(WHITE, y * width + left, y * width + right);
  }
}

export async function rotateImage(image: GreyImage, clockwiseDegrees: number): Promise<GreyImage> {
  if (!clockwiseDegrees) return image;
  const { default: sharp } = await import('sharp');
  const { data, info } = await sharp(image.pixels, { raw: { width: image.width, height: image.height, channels: 1 } })
    .rotate(clockwiseDegrees)
    .toColourspace('b-w')
    .raw()
    .toBuffer({ resolveWithObject: true });
  return { width: info.width, height: info.height, pixels: data };
}

/** Copies `boxes` of `source`, which have whole-pixel edges, one below the other into a new image. */
export function stackBoxes(source: GreyImage, boxes: Box[]): GreyImage & { boxTops: number[] } {
  const width = Math.max(...boxes.map(({ left, right }) => right - left)) + 2 * STACK_MARGIN;
  const height = boxes.reduce((sum, { top, bottom }) => sum + bottom - top + STACK_MARGIN, STACK_MARGIN);
  const pixels = new Uint8Array(width * height).fill(WHITE);
  const boxTops: number[] = [];
  let targetY = 0;
  for (const { left, top, right, bottom } of boxes) {
    targetY += STACK_MARGIN;
    boxTops.push(targetY);
    for (let y = top; y < bottom; y++, targetY++) {
      pixels.set(
        source.pixels.subarray(y * source.width + left, y * source.width + right),
        targetY * width + STACK_MARGIN,
      );
    }
  }
  return { width, height, pixels, boxTops };
}
