import { ChangeDetectionStrategy, Component, computed, input, signal } from '@angular/core';
import { RouterLink } from '@angular/router';
import { IconComponent } from '@components/shared/icon/icon.component';
import { DownloadDirective } from '@directives/download.directive';
import { LangDirective } from '@directives/lang.directive';
import { VisitDirective } from '@directives/visit.directive';
import { formatHost, formatUrl, getSiteHost } from '@models/display-url';
import type { ImageHit } from '@models/hit.model';
import { TranslatePipe } from '@ngx-translate/core';
import { DayPipe } from '@pipes/day.pipe';
import { afterFirstPaint } from '../first-paint';

/** A longer title may be cut in the viewer's heading on a desktop, so the details repeat it. */
const LONG_TITLE_LENGTH = 60;

/** The viewer's details column. On a handheld screen it collapses to one line of text and the actions. */
@Component({
  selector: 'app-image-details',
  imports: [DayPipe, DownloadDirective, IconComponent, LangDirective, RouterLink, TranslatePipe, VisitDirective],
  templateUrl: './image-details.component.html',
  styleUrl: './image-details.component.scss',
  host: { '[class.collapsed]': '!isExpanded()' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ImageDetailsComponent {
  readonly hit = input.required<ImageHit>();

  protected readonly painted = afterFirstPaint();
  protected readonly isExpanded = signal(false);
  protected readonly hasLongTitle = computed(() => this.hit().title.length > LONG_TITLE_LENGTH);
  protected readonly displayUrl = computed(() => formatUrl(this.hit().url));
  protected readonly siteQuery = computed(() => `site:${formatHost(getSiteHost(this.hit().pageUrl))}`);
  protected readonly description = computed(() => {
    const { caption, alt, pageTitle, title } = this.hit();
    return [caption, alt, pageTitle].find((text) => text && text !== title) ?? title;
  });
}
