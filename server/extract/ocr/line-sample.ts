import type { Box } from '../files/text-line';
import { stackBoxes, type GreyImage } from './grey-image';

// Sizes are in pixels, at about 200 dpi.
/** Narrow enough that the lines of a slightly skewed scan stay apart. */
const STRIP_WIDTH = 400;
const LINE_HEIGHT = { min: 12, max: 80 };
/** A row with less ink holds only table rules or specks. */
const MIN_ROW_INK = 10;
/** The mean number of strokes that a row of a text line crosses in one strip. */
const MIN_STROKES_PER_ROW = 6;
/** A pixel is ink if it is darker than this share of the brightest one in its row. */
const INK_BRIGHTNESS = 0.65;
const LINE_PADDING = 4;

export interface LineFragment {
  box: Box;
  strokesPerRow: number;
}

/** Finds pieces of horizontal text lines: in each vertical strip, the bands of inked rows that have a line's height. */
export function findLineFragments(image: GreyImage): LineFragment[] {
  const fragments: LineFragment[] = [];
  const stripWidth = Math.floor(image.width / Math.max(1, Math.round(image.width / STRIP_WIDTH)));
  for (let left = 0; left + stripWidth <= image.width; left += stripWidth) {
    let bandTop = 0;
    let bandStrokeCount = 0;
    for (let y = 0; y < image.height; y++) {
      const rowOffset = y * image.width + left;
      const { inkCount, strokeCount } = measureRow(image.pixels.subarray(rowOffset, rowOffset + stripWidth));
      if (inkCount >= MIN_ROW_INK) {
        bandStrokeCount += strokeCount;
        continue;
      }
      const height = y - bandTop;
      if (height >= LINE_HEIGHT.min && height <= LINE_HEIGHT.max && bandStrokeCount >= MIN_STROKES_PER_ROW * height) {
        const top = Math.max(0, bandTop - LINE_PADDING);
        const bottom = Math.min(image.height, y + LINE_PADDING);
        fragments.push({
          box: { left, top, right: left + stripWidth, bottom },
          strokesPerRow: bandStrokeCount / height,
        });
      }
      bandTop = y + 1;
      bandStrokeCount = 0;
    }
  }
  return fragments;
}

function measureRow(row: Uint8Array): { inkCount: number; strokeCount: number } {
  let brightest = 0;
  for (let x = 0; x < row.length; x++) brightest = Math.max(brightest, row[x]);
  const threshold = INK_BRIGHTNESS * brightest;
  let inkCount = 0;
  let strokeCount = 0;
  for (let x = 1; x < row.length; x++) {
    if (row[x] >= threshold) continue;
    inkCount++;
    if (row[x - 1] >= threshold) strokeCount++;
  }
  return { inkCount, strokeCount };
}

/** Builds a small image from fragments of the denser half, spread over the page so that no masthead dominates it. */
export function buildLineSample(image: GreyImage, fragments: LineFragment[], lineCount: number): GreyImage {
  const candidates = fragments
    .toSorted((a, b) => b.strokesPerRow - a.strokesPerRow)
    .slice(0, Math.max(lineCount, fragments.length / 2))
    .map(({ box }) => box)
    .sort((a, b) => a.top - b.top);
  const count = Math.min(lineCount, candidates.length);
  const step = candidates.length / count;
  return stackBoxes(
    image,
    Array.from({ length: count }, (_, index) => candidates[Math.floor((index + 0.5) * step)]),
  );
}
