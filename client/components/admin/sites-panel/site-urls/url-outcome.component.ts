import { ChangeDetectionStrategy, Component, input } from '@angular/core';
import type { SiteUrl } from '@contract/crawl-reports';
import { TranslatePipe } from '@ngx-translate/core';
import { InstantPipe } from '@pipes/instant.pipe';

/** How and when the last visit to a URL ended. */
@Component({
  selector: 'app-url-outcome',
  imports: [InstantPipe, TranslatePipe],
  template: `
    <p class="facts">
      <b>{{ 'admin.urls.outcome.' + entry().outcome | translate }}</b>
      @if (entry().checked_at; as time) {
        <span>{{ 'admin.crawl.finished' | translate }}: {{ time | instant }}</span>
      }
      @if (entry().retry_at; as time) {
        <span>{{ 'admin.crawl.next' | translate }}: {{ time | instant }}</span>
      }
    </p>
    @if (entry().reason; as reason) {
      <p lang="en">{{ reason }}</p>
    }
  `,
  styles: ':host { display: block; }',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class UrlOutcomeComponent {
  readonly entry = input.required<SiteUrl>();
}
