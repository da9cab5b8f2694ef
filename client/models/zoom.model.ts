export interface Point {
  x: number;
  y: number;
}

export interface Size {
  width: number;
  height: number;
}

/** An image's size on screen at 1×. */
export interface ImageLayout extends Size {
  /** The height by which a very tall image extends below the stage. */
  overflowY?: number;
}

/** How a picture is magnified, and how far its centre has moved. Points are measured from its centre at 1×. */
export interface Zoom extends Point {
  scale: number;
}

export const UNZOOMED: Zoom = { scale: 1, x: 0, y: 0 };
export const MAX_SCALE = 4;
export const BUTTON_STEP = 1.2;
export const DOUBLE_TAP_SCALE = 2;
const WHEEL_STEP = 1.1;
const WHEEL_NOTCH_PX = 40;
/** Steps in and out do not cancel exactly, and what looks like 1× has to behave like it. */
const LEAST_ZOOM = 1.001;

const within = (value: number, limit: number): number => Math.min(limit, Math.max(-limit, value));

/** The magnified image always covers the area that it fills at 1×, so it cannot be panned out of view. */
export function panBy(zoom: Zoom, by: Point, { width, height, overflowY = 0 }: ImageLayout): Zoom {
  const isUnzoomed = zoom.scale < LEAST_ZOOM;
  if (isUnzoomed && overflowY === 0) return UNZOOMED;
  const scale = isUnzoomed ? 1 : zoom.scale;
  const slack = (scale - 1) / 2;
  const y = Math.min(height * slack, Math.max(-height * slack - overflowY, zoom.y + by.y));
  return { scale, x: within(zoom.x + by.x, width * slack), y };
}

/** Magnifies by `factor`, keeping the point under `focus` fixed. */
export function zoomBy(zoom: Zoom, factor: number, focus: Point, layout: ImageLayout): Zoom {
  const scale = Math.max(1, Math.min(MAX_SCALE, zoom.scale * factor));
  const growth = scale / zoom.scale - 1;
  return panBy({ ...zoom, scale }, { x: (zoom.x - focus.x) * growth, y: (zoom.y - focus.y) * growth }, layout);
}

/** A notch of a mouse wheel is one step. A touchpad sends a stream of small movements, each a part of a step. */
export function wheelFactor({ deltaY, deltaMode }: Pick<WheelEvent, 'deltaY' | 'deltaMode'>): number {
  const inPixels = deltaMode === 0;
  return WHEEL_STEP ** -within(inPixels ? deltaY / WHEEL_NOTCH_PX : deltaY, 1);
}
