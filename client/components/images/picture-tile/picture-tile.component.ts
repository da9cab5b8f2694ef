import { ChangeDetectionStrategy, Component, inject, input, viewChild, type ElementRef } from '@angular/core';
import { IconComponent } from '@components/shared/icon/icon.component';
import { LazyImageComponent } from '@components/shared/lazy-image/lazy-image.component';
import { DownloadDirective } from '@directives/download.directive';
import { LangDirective } from '@directives/lang.directive';
import { VisitDirective } from '@directives/visit.directive';
import type { ImageHit } from '@models/hit.model';
import { TranslatePipe } from '@ngx-translate/core';
import { suppressDoubleTap } from '@services/suppress-double-tap';
import { PictureRetryComponent } from '../picture-retry/picture-retry.component';
import { ImageSelection } from '../image-selection.service';

@Component({
  selector: 'app-picture-tile',
  imports: [
    DownloadDirective,
    IconComponent,
    LangDirective,
    LazyImageComponent,
    PictureRetryComponent,
    TranslatePipe,
    VisitDirective,
  ],
  templateUrl: './picture-tile.component.html',
  styleUrl: './picture-tile.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class PictureTileComponent {
  protected readonly selection = inject(ImageSelection);
  private readonly link = viewChild.required<ElementRef<HTMLElement>>('link');

  readonly hit = input.required<ImageHit>();
  readonly priority = input(false);

  focus(): void {
    this.link().nativeElement.focus();
  }

  top(): number {
    return this.link().nativeElement.getBoundingClientRect().top;
  }

  // Not a routerLink: 200 of those would each rebuild their address at every step of the viewer.
  protected open(click: MouseEvent): void {
    if (click.ctrlKey || click.metaKey || click.shiftKey || click.altKey) return;
    click.preventDefault();
    suppressDoubleTap(click);
    this.selection.show(this.hit());
  }
}
