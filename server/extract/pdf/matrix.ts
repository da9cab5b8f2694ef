import type { Box } from '../files/text-line';

/** An affine transformation as PDF writes it: `[a, b, c, d, e, f]` maps (x, y) to (ax + cy + e, bx + dy + f). */
export type Matrix = number[];

export interface Point {
  x: number;
  y: number;
}

export const transformPoint = (x: number, y: number, [a, b, c, d, e, f]: Matrix): Point => ({
  x: a * x + c * y + e,
  y: b * x + d * y + f,
});

/** Returns the matrix that applies `first` and then `second`. */
export function multiplyMatrices(first: Matrix, second: Matrix): Matrix {
  const [a, b, c, d, e, f] = first;
  const linearPart = [...second.slice(0, 4), 0, 0];
  const rows = [transformPoint(a, b, linearPart), transformPoint(c, d, linearPart), transformPoint(e, f, second)];
  return rows.flatMap(({ x, y }) => [x, y]);
}

/** Exact if `matrix` rotates by a multiple of 90 degrees. */
export function transformBox({ left, top, right, bottom }: Box, matrix: Matrix): Box {
  const from = transformPoint(left, top, matrix);
  const to = transformPoint(right, bottom, matrix);
  return {
    left: Math.min(from.x, to.x),
    top: Math.min(from.y, to.y),
    right: Math.max(from.x, to.x),
    bottom: Math.max(from.y, to.y),
  };
}
