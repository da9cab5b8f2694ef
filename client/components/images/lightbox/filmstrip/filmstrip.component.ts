import { CdkFixedSizeVirtualScroll, CdkVirtualForOf, CdkVirtualScrollViewport } from '@angular/cdk/scrolling';
import { afterRenderEffect, ChangeDetectionStrategy, Component, inject, viewChild } from '@angular/core';
import { LazyImageComponent } from '@components/shared/lazy-image/lazy-image.component';
import type { ImageHit } from '@models/hit.model';
import { TranslatePipe } from '@ngx-translate/core';
import { ImageSelection } from '../../image-selection.service';
import { afterFirstPaint } from '../first-paint';

@Component({
  selector: 'app-filmstrip',
  imports: [CdkFixedSizeVirtualScroll, CdkVirtualForOf, CdkVirtualScrollViewport, LazyImageComponent, TranslatePipe],
  templateUrl: './filmstrip.component.html',
  styleUrl: './filmstrip.component.scss',
  host: { '[style.--pitch.px]': 'pitch', '(window:resize)': 'painted() && centreOn(selection.index())' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class FilmstripComponent {
  protected readonly selection = inject(ImageSelection);
  private readonly viewport = viewChild.required(CdkVirtualScrollViewport);

  /** A frame and its gap: smaller on a phone, whichever way it is held. */
  protected readonly pitch = matchMedia('(width < 500px), (height < 500px)').matches ? 80 : 104;
  protected readonly painted = afterFirstPaint();
  protected readonly idOf = (_: number, { id }: ImageHit): number => id;

  constructor() {
    afterRenderEffect((onCleanup) => {
      if (!this.painted()) return;
      const index = this.selection.index();
      // The viewport learns its length only after it is first rendered.
      const frame = requestAnimationFrame(() => this.centreOn(index));
      onCleanup(() => cancelAnimationFrame(frame));
    });
  }

  protected pick(hit: ImageHit): void {
    // Frames come and go as the strip scrolls, so the strip itself holds the focus.
    this.viewport().elementRef.nativeElement.focus();
    this.selection.show(hit);
  }

  protected centreOn(index: number): void {
    const viewport = this.viewport();
    viewport.checkViewportSize();
    const offset = (index + 0.5) * this.pitch - viewport.getViewportSize() / 2;
    const near = Math.abs(offset - viewport.measureScrollOffset()) < viewport.getViewportSize();
    viewport.scrollToOffset(offset, near ? 'auto' : 'instant');
  }
}
