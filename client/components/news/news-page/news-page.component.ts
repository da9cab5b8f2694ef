import { ChangeDetectionStrategy, Component } from '@angular/core';
import { ListStartComponent } from '@components/shared/list-start/list-start.component';
import { LoadMoreComponent } from '@components/shared/load-more/load-more.component';
import { ResultsFrameComponent } from '@components/shared/results-frame/results-frame.component';
import { registerTranslations } from '@services/register-translations';
import { injectResults } from '@store/search';
import news from '../../../translations/en/news.json';
import { NewsCardComponent } from '../news-card/news-card.component';

@Component({
  selector: 'app-news-page',
  imports: [ListStartComponent, LoadMoreComponent, NewsCardComponent, ResultsFrameComponent],
  template: `
    <app-results-frame area="news" icon="article" [quiet]="true">
      <app-list-start />
      <ol class="plain-list">
        @for (story of results.items(); track story.id) {
          <li><app-news-card [story]="story" /></li>
        }
      </ol>
      <app-load-more label="news.more" />
    </app-results-frame>
    <aside aria-hidden="true"></aside>
  `,
  styleUrl: './news-page.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class NewsPageComponent {
  protected readonly results = injectResults('news');

  constructor() {
    registerTranslations({ news });
  }
}
