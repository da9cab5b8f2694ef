import { ChangeDetectionStrategy, Component, input } from '@angular/core';
import { IconComponent } from '@components/shared/icon/icon.component';
import { LazyImageComponent } from '@components/shared/lazy-image/lazy-image.component';
import { MarkedTextComponent } from '@components/shared/marked-text/marked-text.component';
import { LangDirective } from '@directives/lang.directive';
import { VisitDirective } from '@directives/visit.directive';
import type { NewsHit } from '@models/hit.model';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { DayPipe } from '@pipes/day.pipe';
import { ShortenPipe } from '@pipes/shorten.pipe';

@Component({
  selector: 'app-news-card',
  imports: [
    CountPipe,
    DayPipe,
    IconComponent,
    LangDirective,
    LazyImageComponent,
    MarkedTextComponent,
    ShortenPipe,
    TranslatePipe,
    VisitDirective,
  ],
  templateUrl: './news-card.component.html',
  styleUrl: './news-card.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class NewsCardComponent {
  readonly story = input.required<NewsHit>();
}
