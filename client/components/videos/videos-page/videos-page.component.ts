import { ChangeDetectionStrategy, Component, computed, inject, linkedSignal } from '@angular/core';
import { toSignal } from '@angular/core/rxjs-interop';
import { ActivatedRoute } from '@angular/router';
import { ApiBoundaryComponent } from '@components/errors/api-boundary/api-boundary.component';
import { NoticeComponent } from '@components/errors/notice/notice.component';
import { FetchStatusComponent } from '@components/shared/fetch-status/fetch-status.component';
import { ListStartComponent } from '@components/shared/list-start/list-start.component';
import { LoadMoreComponent } from '@components/shared/load-more/load-more.component';
import { ResultsFrameComponent } from '@components/shared/results-frame/results-frame.component';
import { NO_REPLY } from '@models/api-failure.model';
import { TranslatePipe } from '@ngx-translate/core';
import { injectLazyImport } from '@services/lazy-load/inject-lazy-import';
import { registerTranslations } from '@services/register-translations';
import { ViewedItem } from '@services/viewed-item.service';
import { injectResults } from '@store/search';
import videos from '../../../translations/en/videos.json';
import { VideoCardComponent } from '../video-card/video-card.component';
import { VideoPopupComponent } from '../video-popup/video-popup.component';
import { VideoSelection } from '../video-selection.service';

@Component({
  selector: 'app-videos-page',
  imports: [
    ApiBoundaryComponent,
    FetchStatusComponent,
    ListStartComponent,
    LoadMoreComponent,
    NoticeComponent,
    ResultsFrameComponent,
    TranslatePipe,
    VideoCardComponent,
    VideoPopupComponent,
  ],
  providers: [VideoSelection, ViewedItem],
  templateUrl: './videos-page.component.html',
  styleUrl: './videos-page.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class VideosPageComponent {
  private readonly params = toSignal(inject(ActivatedRoute).queryParamMap, { requireSync: true });

  protected readonly results = injectResults('videos');
  protected readonly selection = inject(VideoSelection);
  protected readonly blankQuery = linkedSignal(() => this.params().get('q')?.trim() === '');
  protected readonly failureText = computed(() =>
    this.results.error()?.statusCode === NO_REPLY ? 'videos.networkFailed' : 'videos.failed',
  );
  protected readonly isPopupLoaded = injectLazyImport(() => import('../video-popup/video-popup.component'), {
    when: this.selection.current,
    prefetchWhen: () => this.results.items().length,
    onDismiss: () => this.selection.close(),
  });

  constructor() {
    registerTranslations({ videos });
  }
}
