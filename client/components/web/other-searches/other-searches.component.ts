import { ChangeDetectionStrategy, Component, computed, inject } from '@angular/core';
import { RouterLink } from '@angular/router';
import { IconComponent } from '@components/shared/icon/icon.component';
import { RecentSearchesComponent } from '@components/shared/recent-searches/recent-searches.component';
import { buildLocalRelatedSearches } from '@models/suggestion.model';
import { TranslatePipe } from '@ngx-translate/core';
import { LocaleService } from '@services/locale.service';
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
  private readonly locale = inject(LocaleService).current;

  protected readonly related = computed(() => {
    const findings = this.results.findings();
    if (!findings || !this.results.total()) return [];
    if (findings.related.length || findings.isSensitive || this.locale() !== 'en') return findings.related;
    return buildLocalRelatedSearches(findings.correctedQuery ?? this.results.query());
  });
}
