import { ChangeDetectionStrategy, Component, computed, input } from '@angular/core';
import type { SiteResponse } from '@contract/sites';
import { isUnderWay } from '@models/crawl.model';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { InstantPipe } from '@pipes/instant.pipe';

@Component({
  selector: 'app-crawl-status',
  imports: [CountPipe, InstantPipe, TranslatePipe],
  templateUrl: './crawl-status.component.html',
  styleUrl: './crawl-status.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class CrawlStatusComponent {
  readonly site = input.required<SiteResponse>();

  protected readonly underWay = computed(() => isUnderWay(this.site()));
  protected readonly counts = ['fetched', 'stored', 'failed', 'waiting'] as const;
}
