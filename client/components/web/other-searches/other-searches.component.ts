import { ChangeDetectionStrategy, Component, computed } from '@angular/core';
import { RouterLink } from '@angular/router';
import { IconComponent } from '@components/shared/icon/icon.component';
import { RecentSearchesComponent } from '@components/shared/recent-searches/recent-searches.component';
import { localRelatedSearches } from '@models/suggestion.model';
import { TranslatePipe } from '@ngx-translate/core';
import { injectResults } from '@store/search';

/** The side panels: searches related to this one, and the visitor's own recent ones. */
@Component({
  selector: 'app-other-searches',
  imports: [IconComponent, RecentSearchesComponent, RouterLink, TranslatePipe],
  templateUrl: './other-searches.component.html',
  styleUrls: ['../../shared/query-list.scss', './other-searches.component.scss'],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class OtherSearchesComponent {
  private readonly results = injectResults();

  protected readonly related = computed(() => {
    const findings = this.results.findings();
    if (!findings || !this.results.total()) return [];
    return findings.related.length
      ? findings.related
      : localRelatedSearches(findings.correctedQuery ?? this.results.query());
  });
}
