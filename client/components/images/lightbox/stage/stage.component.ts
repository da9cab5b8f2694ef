import {
  ChangeDetectionStrategy,
  Component,
  computed,
  inject,
  linkedSignal,
  signal,
  viewChildren,
} from '@angular/core';
import { FetchStatusComponent } from '@components/shared/fetch-status/fetch-status.component';
import { IconButtonComponent } from '@components/shared/icon-button/icon-button.component';
import { GesturesDirective } from '@directives/gestures.directive';
import type { Pinch, Step } from '@models/gesture.model';
import { BUTTON_STEP, DOUBLE_TAP_SCALE, panBy, UNZOOMED, wheelFactor, zoomBy, type Point } from '@models/zoom.model';
import { TranslatePipe } from '@ngx-translate/core';
import { mirrorIfRtl } from '@services/inline-direction';
import { ImageSelection } from '../../image-selection.service';
import { afterFirstPaint } from '../first-paint';
import { SlideComponent } from '../slide/slide.component';
import { ZoomBarComponent } from '../zoom-bar/zoom-bar.component';

/** A flicked picture glides on as far as the finger would have gone in this time. */
const GLIDE_MS = 120;
const KEY_PAN_PX = 80;
/** How much of a drag is followed when there is no picture to bring in. */
const RESISTANCE = 0.3;
/** A drag on a very tall image is locked to one axis after this distance. */
const AXIS_LOCK_PX = 8;

/** Shows the selected picture between its neighbours, and moves them as the visitor's hands say. */
@Component({
  selector: 'app-stage',
  imports: [
    FetchStatusComponent,
    GesturesDirective,
    IconButtonComponent,
    SlideComponent,
    TranslatePipe,
    ZoomBarComponent,
  ],
  templateUrl: './stage.component.html',
  styleUrl: './stage.component.scss',
  host: { '(document:keydown)': 'press($event)', '(window:resize)': 'pan({ x: 0, y: 0 })', '(wheel)': 'wheel($event)' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class StageComponent {
  protected readonly selection = inject(ImageSelection);
  private readonly slideViews = viewChildren(SlideComponent);

  protected readonly painted = afterFirstPaint();
  protected readonly slides = computed(() =>
    (this.painted() ? [-1, 0, 1] : [0]).flatMap((offset) => {
      const hit = offset === 0 ? this.selection.current() : this.selection.getNeighbour(offset);
      return hit ? [{ hit, offset }] : [];
    }),
  );
  protected readonly zoom = linkedSignal({ source: this.selection.id, computation: () => UNZOOMED });
  protected readonly zoomed = computed(() => this.zoom().scale > 1);
  protected readonly inlineDirection = mirrorIfRtl(1);
  /** The neighbours wait for this picture, so that they do not share a weak connection with it. */
  protected readonly settledId = signal<number | undefined>(undefined);
  protected readonly held = signal(false);
  private readonly pulled = signal(0);
  protected readonly shift = computed(
    () => this.pulled() * (this.selection.getNeighbour(mirrorIfRtl(this.pulled() < 0 ? 1 : -1)) ? 1 : RESISTANCE),
  );
  /** The distance of the latest drag, up to the moment that its axis was locked. */
  private dragStart: Point = { x: 0, y: 0 };

  protected magnify(factor: number, at?: Point): void {
    const slide = this.currentSlide();
    if (slide) this.zoom.update((zoom) => zoomBy(zoom, factor, slide.getOffsetFromCentre(at), slide.measureLayout()));
  }

  protected pan(by: Point): void {
    const slide = this.currentSlide();
    if (slide) this.zoom.update((zoom) => panBy(zoom, by, slide.measureLayout()));
  }

  protected reset(): void {
    this.magnify(1 / this.zoom().scale);
  }

  protected toggleZoom(at: Point): void {
    if (this.zoomed()) this.reset();
    else this.magnify(DOUBLE_TAP_SCALE, at);
  }

  protected drag(by: Point): void {
    const { x, y } = this.held() ? this.dragStart : { x: 0, y: 0 };
    if (Math.hypot(x, y) < AXIS_LOCK_PX) this.dragStart = { x: x + by.x, y: y + by.y };
    this.held.set(true);
    if (this.isPanning()) this.pan(by);
    else this.pulled.update((pulled) => pulled + by.x);
  }

  protected swipe(direction: Step): void {
    if (!this.isPanning()) this.selection.step(mirrorIfRtl(direction));
  }

  protected pinch({ factor, focus, by }: Pinch): void {
    this.held.set(true);
    this.pulled.set(0);
    this.magnify(factor, focus);
    this.pan(by);
  }

  protected release({ x, y }: Point): void {
    this.held.set(false);
    this.pulled.set(0);
    if (matchMedia('(pointer: coarse)').matches) this.pan({ x: x * GLIDE_MS, y: y * GLIDE_MS });
  }

  protected wheel(event: WheelEvent): void {
    event.preventDefault();
    this.magnify(wheelFactor(event), event);
  }

  protected press(event: KeyboardEvent): void {
    const actions: Record<string, (() => void) | undefined> = {
      ArrowLeft: () => (event.shiftKey ? this.pan({ x: KEY_PAN_PX, y: 0 }) : this.selection.step(mirrorIfRtl(-1))),
      ArrowRight: () => (event.shiftKey ? this.pan({ x: -KEY_PAN_PX, y: 0 }) : this.selection.step(mirrorIfRtl(1))),
      ...(this.canPan() && {
        ArrowUp: () => this.pan({ x: 0, y: KEY_PAN_PX }),
        ArrowDown: () => this.pan({ x: 0, y: -KEY_PAN_PX }),
      }),
      '+': () => this.magnify(BUTTON_STEP),
      '=': () => this.magnify(BUTTON_STEP),
      '-': () => this.magnify(1 / BUTTON_STEP),
      '0': () => this.reset(),
    };
    const action = actions[event.key];
    if (!action || event.altKey || event.ctrlKey || event.metaKey) return;
    event.preventDefault();
    action();
  }

  private isPanning(): boolean {
    return this.zoomed() || (this.canPan() && Math.abs(this.dragStart.y) > Math.abs(this.dragStart.x));
  }

  private canPan(): boolean {
    return this.zoomed() || !!this.currentSlide()?.isTall();
  }

  private currentSlide(): SlideComponent | undefined {
    return this.slideViews().find((slide) => slide.current());
  }
}
