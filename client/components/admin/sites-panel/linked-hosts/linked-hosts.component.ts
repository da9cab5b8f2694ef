import { ChangeDetectionStrategy, Component, output } from '@angular/core';
import type { LinkedHostResponse } from '@contract/crawl-reports';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { DisplayHostPipe } from '@pipes/display-host.pipe';
import { FetchedList } from '@services/fetched';
import { FetchStateComponent } from '../../fetch-state/fetch-state.component';
import { PagerComponent } from '../../pager/pager.component';

const HOSTS_PER_PAGE = 10;

@Component({
  selector: 'app-linked-hosts',
  imports: [CountPipe, DisplayHostPipe, FetchStateComponent, PagerComponent, TranslatePipe],
  templateUrl: './linked-hosts.component.html',
  styleUrl: '../rows.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class LinkedHostsComponent {
  /** Emits the home page of a host that the operator wants as a site. */
  readonly add = output<string>();
  readonly hosts = new FetchedList<LinkedHostResponse>(
    '/api/crawl/linked-hosts',
    () => false,
    () => ({ per_page: HOSTS_PER_PAGE }),
  );
}
