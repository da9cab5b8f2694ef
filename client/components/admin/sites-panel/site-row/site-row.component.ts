import { ChangeDetectionStrategy, Component, input, output } from '@angular/core';
import type { SiteResponse } from '@contract/sites';
import { canOrder, type CrawlOrder } from '@models/crawl.model';
import { TranslatePipe } from '@ngx-translate/core';
import { DisplayHostPipe } from '@pipes/display-host.pipe';
import { CrawlStatusComponent } from '../crawl-status/crawl-status.component';
import { HoldingsComponent } from '../holdings/holdings.component';

@Component({
  selector: 'app-site-row',
  imports: [CrawlStatusComponent, DisplayHostPipe, HoldingsComponent, TranslatePipe],
  templateUrl: './site-row.component.html',
  styleUrl: './site-row.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SiteRowComponent {
  readonly site = input.required<SiteResponse>();
  readonly order = output<CrawlOrder>();
  readonly showUrls = output();
  readonly edit = output();
  readonly remove = output();

  protected readonly orders: CrawlOrder[] = ['start', 'stop'];
  protected readonly canOrder = canOrder;
}
