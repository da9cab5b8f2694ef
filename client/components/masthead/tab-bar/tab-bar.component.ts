import { ChangeDetectionStrategy, Component, input } from '@angular/core';
import { RouterLink, type Params } from '@angular/router';
import { IconComponent } from '@components/shared/icon/icon.component';
import type { Tab } from '@contract/options';
import { TAB_PATHS } from '@contract/search-address';
import { TranslatePipe } from '@ngx-translate/core';
import { injectResults } from '@store/search';

@Component({
  selector: 'app-tab-bar',
  imports: [IconComponent, RouterLink, TranslatePipe],
  templateUrl: './tab-bar.component.html',
  styleUrl: './tab-bar.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class TabBarComponent {
  private readonly search = injectResults().search;

  readonly active = input.required<Tab | undefined>();
  readonly query = input.required<string>();

  protected readonly paths = TAB_PATHS;
  protected readonly tabs = [
    { name: 'web', icon: 'language' },
    { name: 'images', icon: 'image' },
    { name: 'news', icon: 'article' },
    { name: 'videos', icon: 'smart_display' },
  ] as const;

  /** The link of the active tab keeps the filters. */
  protected getQueryParams(tab: Tab): Params {
    const q = this.query() || null;
    const search = this.search();
    if (search?.tab !== tab) return { q };
    return { q, exact: (search.exact && q === search.query) || null, ...search.filters };
  }
}
