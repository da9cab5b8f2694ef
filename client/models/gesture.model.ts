import type { Point } from './zoom.model';

/** Where a finger or the mouse was, and when. */
export interface Contact extends Point {
  time: number;
}

/** To the previous item or the next. */
export type Step = -1 | 1;

export interface Pinch {
  factor: number;
  /** The point between the fingers before they moved, and how far it went. */
  focus: Point;
  by: Point;
}

export interface GestureListener {
  drag(by: Point): void;
  pinch(pinch: Pinch): void;
  swipe(step: Step): void;
  doubleTap(at: Point): void;
  /** The last finger has lifted, at this speed in pixels a millisecond. */
  release(velocity: Point): void;
}

const SWIPE = { minAcross: 80, maxUpOrDown: 150, maxMs: 500 };
const TAP = { maxMs: 200, maxDistance: 20 };
const DOUBLE_TAP = { minMs: 50, maxMs: 400, maxDistance: 100 };
const VELOCITY_WINDOW_MS = 80;
const AT_REST: Point = { x: 0, y: 0 };

const offset = (from: Point, to: Point): Point => ({ x: to.x - from.x, y: to.y - from.y });
const distance = (a: Point, b: Point): number => Math.hypot(a.x - b.x, a.y - b.y);
const middle = (a: Point, b: Point): Point => ({ x: (a.x + b.x) / 2, y: (a.y + b.y) / 2 });

/** A quick stroke, or a mostly horizontal one at any speed across more than half of `surfaceWidth`. */
function isSwipe(start: Contact, end: Contact, surfaceWidth: number): boolean {
  const { x, y } = offset(start, end);
  if (Math.abs(x) > Math.max(surfaceWidth / 2, Math.abs(y))) return true;
  return Math.abs(x) > SWIPE.minAcross && Math.abs(y) < SWIPE.maxUpOrDown && end.time - start.time <= SWIPE.maxMs;
}

const isTap = ([start, ...rest]: Contact[]): boolean =>
  rest.every((contact) => contact.time - start.time < TAP.maxMs && distance(start, contact) < TAP.maxDistance);

function isDoubleTap(first: Contact, second: Contact): boolean {
  const gap = second.time - first.time;
  return gap >= DOUBLE_TAP.minMs && gap <= DOUBLE_TAP.maxMs && distance(first, second) < DOUBLE_TAP.maxDistance;
}

function finalVelocity(stroke: Contact[], end: Contact): Point {
  const from = stroke.find(({ time }) => end.time - time <= VELOCITY_WINDOW_MS) ?? end;
  const { x, y } = offset(from, end);
  const ms = end.time - from.time;
  return ms > 0 ? { x: x / ms, y: y / ms } : AT_REST;
}

/** Turns the movements of pointers into gestures. */
export class GestureReader {
  private readonly fingers = new Map<number, Contact>();
  /** The path of a lone finger. A second finger ends it, so a pinch never finishes as a swipe or a tap. */
  private stroke?: Contact[];
  private lastTap?: Contact;

  constructor(
    private readonly listener: GestureListener,
    private readonly getSurfaceWidth: () => number,
  ) {}

  press(id: number, at: Contact): void {
    this.fingers.set(id, at);
    this.stroke = this.fingers.size === 1 ? [at] : undefined;
  }

  move(id: number, to: Contact): void {
    const from = this.fingers.get(id);
    if (!from) return;
    const others = [...this.fingers.values()].filter((finger) => finger !== from);
    this.fingers.set(id, to);
    this.stroke?.push(to);
    if (others.length === 0) this.listener.drag(offset(from, to));
    if (others.length !== 1) return;
    const [other] = others;
    const focus = middle(from, other);
    const factor = Math.max(1, distance(to, other)) / Math.max(1, distance(from, other));
    this.listener.pinch({ factor, focus, by: offset(focus, middle(to, other)) });
  }

  lift(id: number, at: Contact): void {
    if (!this.stroke || !this.fingers.delete(id)) return this.cancel(id);
    const stroke = [...this.stroke, at];
    const firstTap = this.lastTap;
    const tapped = isTap(stroke);
    this.stroke = this.lastTap = undefined;
    this.listener.release(tapped ? AT_REST : finalVelocity(stroke, at));
    if (isSwipe(stroke[0], at, this.getSurfaceWidth())) this.listener.swipe(at.x < stroke[0].x ? 1 : -1);
    else if (tapped && firstTap && isDoubleTap(firstTap, at)) this.listener.doubleTap(at);
    else if (tapped) this.lastTap = at;
  }

  cancel(id: number): void {
    if (!this.fingers.delete(id)) return;
    this.stroke = this.lastTap = undefined;
    if (this.fingers.size === 0) this.listener.release(AT_REST);
  }
}
