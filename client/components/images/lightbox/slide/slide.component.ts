import {
  afterRenderEffect,
  ChangeDetectionStrategy,
  Component,
  computed,
  inject,
  input,
  output,
  signal,
  viewChild,
  type ElementRef,
} from '@angular/core';
import { FetchStatusComponent } from '@components/shared/fetch-status/fetch-status.component';
import { LazyImageComponent } from '@components/shared/lazy-image/lazy-image.component';
import type { ImageHit } from '@models/hit.model';
import { UNZOOMED, type ImageLayout, type Point, type Size, type Zoom } from '@models/zoom.model';
import { TranslatePipe } from '@ngx-translate/core';
import { Connectivity } from '@services/connectivity.service';
import { PictureRetryComponent } from '../../picture-retry/picture-retry.component';

const ASSUMED_SIZE: Size = { width: 800, height: 600 };
/** An image with a greater ratio of height to width fits the stage's width instead of its height. */
const TALL_ASPECT_RATIO = 2.5;

/** One picture, fitted to the stage. Its thumbnail stands in until the large version has arrived. */
@Component({
  selector: 'app-slide',
  imports: [FetchStatusComponent, LazyImageComponent, PictureRetryComponent, TranslatePipe],
  templateUrl: './slide.component.html',
  styleUrl: './slide.component.scss',
  host: { '[inert]': '!current()', '[attr.aria-hidden]': '!current()' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SlideComponent {
  private readonly isOnline = inject(Connectivity).online;
  private readonly viewport = viewChild.required<ElementRef<HTMLElement>>('viewport');
  private readonly frame = viewChild.required<ElementRef<HTMLElement>>('frame');
  private readonly large = viewChild.required<LazyImageComponent>('large');

  readonly hit = input.required<ImageHit>();
  readonly current = input.required<boolean>();
  readonly preload = input.required<boolean>();
  readonly zoom = input.required<Zoom>();
  /** This is the current picture, and it has arrived or failed. */
  readonly settled = output();

  protected readonly thumbnailSize = signal<Size | undefined>(undefined);
  protected readonly largeSize = signal<Size | undefined>(undefined);
  /** What has arrived outranks what the page said. */
  protected readonly naturalSize = computed(() => {
    const { width, height } = this.hit();
    return this.largeSize() ?? (width && height ? { width, height } : (this.thumbnailSize() ?? ASSUMED_SIZE));
  });
  protected readonly transform = computed(() => {
    const { scale, x, y } = this.current() ? this.zoom() : UNZOOMED;
    return `translate(${x}px, ${y}px) scale(${scale})`;
  });
  readonly isTall = computed(() => this.naturalSize().height > this.naturalSize().width * TALL_ASPECT_RATIO);
  /** How far a very tall image is panned at 1×, from 0 to 1. */
  protected readonly scrollProgress = signal<number | undefined>(undefined);
  protected readonly failureText = computed(() => {
    if (!this.isOnline()) return 'images.fullOffline';
    return this.large().phase() === 'overdue' ? 'images.fullSlow' : 'images.fullFailed';
  });

  constructor() {
    afterRenderEffect(() => {
      const canScroll = this.isTall() && this.current() && this.zoom().scale === 1;
      const overflowY = canScroll ? this.measureLayout().overflowY : 0;
      this.scrollProgress.set(overflowY ? -this.zoom().y / overflowY : undefined);
    });
    afterRenderEffect(() => {
      if (this.current() && (this.largeSize() || this.large().failed())) this.settled.emit();
    });
  }

  measureLayout(): Required<ImageLayout> {
    const { offsetWidth: width, offsetHeight: height } = this.frame().nativeElement;
    const overflowY = this.isTall() ? Math.max(0, height - this.viewport().nativeElement.offsetHeight) : 0;
    return { width, height, overflowY };
  }

  /** The offset of `point`, in window coordinates, from the image's centre at 1×. The default is the stage's centre. */
  getOffsetFromCentre(point?: Point): Point {
    const { x, y, width, height } = this.viewport().nativeElement.getBoundingClientRect();
    const fromStageCentre = point ? { x: point.x - x - width / 2, y: point.y - y - height / 2 } : { x: 0, y: 0 };
    return { x: fromStageCentre.x, y: fromStageCentre.y - this.measureLayout().overflowY / 2 };
  }
}
