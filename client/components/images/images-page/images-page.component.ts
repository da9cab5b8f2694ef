import { ChangeDetectionStrategy, Component, computed, inject, viewChild } from '@angular/core';
import { Router } from '@angular/router';
import { FetchStatusComponent } from '@components/shared/fetch-status/fetch-status.component';
import { ListStartComponent } from '@components/shared/list-start/list-start.component';
import { LoadMoreComponent } from '@components/shared/load-more/load-more.component';
import { ResultsFrameComponent } from '@components/shared/results-frame/results-frame.component';
import { PAGE_SIZES } from '@contract/limits';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { PluralPipe } from '@pipes/plural.pipe';
import { injectLazyImport } from '@services/lazy-load/inject-lazy-import';
import { registerTranslations } from '@services/register-translations';
import { ViewedItem } from '@services/viewed-item.service';
import { injectResults } from '@store/search';
import images from '../../../translations/en/images.json';
import { LightboxComponent } from '../lightbox/lightbox.component';
import { PictureGridComponent } from '../picture-grid/picture-grid.component';
import { ImageSelection } from '../image-selection.service';
import { StaticViewerComponent } from '../static-viewer/static-viewer.component';

@Component({
  selector: 'app-images-page',
  imports: [
    CountPipe,
    FetchStatusComponent,
    LightboxComponent,
    ListStartComponent,
    LoadMoreComponent,
    PictureGridComponent,
    PluralPipe,
    ResultsFrameComponent,
    StaticViewerComponent,
    TranslatePipe,
  ],
  providers: [ImageSelection, ViewedItem],
  templateUrl: './images-page.component.html',
  styleUrl: './images-page.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ImagesPageComponent {
  private readonly navigation = inject(Router).lastSuccessfulNavigation;

  protected readonly results = injectResults('images');
  protected readonly selection = inject(ImageSelection);
  protected readonly grid = viewChild(PictureGridComponent);
  protected readonly coming = computed(() =>
    this.results.loadingMore() ? Math.min(PAGE_SIZES.images, this.results.total() - this.results.loaded()) : 0,
  );
  protected readonly isViewerLoaded = injectLazyImport(() => import('../lightbox/lightbox.component'), {
    when: this.selection.current,
    prefetchWhen: () => this.selection.id() ?? this.results.items().length,
    onDismiss: () => this.selection.close(),
  });
  protected readonly showsStaticViewer = computed(
    () => !this.isViewerLoaded() && !this.navigation()?.previousNavigation,
  );

  constructor() {
    registerTranslations({ images });
  }
}
