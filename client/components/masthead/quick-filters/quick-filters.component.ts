import { ChangeDetectionStrategy, Component, computed, input, output } from '@angular/core';
import { RouterLink, type Params } from '@angular/router';
import type { Tab } from '@contract/options';
import { FILTER_CHOICES, getSearchParams, TAB_PATHS, type ChoiceFilter, type Search } from '@contract/search-address';
import { listedLanguage } from '@models/language.model';
import { TranslatePipe } from '@ngx-translate/core';
import { FilterValuePipe } from '@pipes/filter-value.pipe';

interface QuickFilter {
  name: ChoiceFilter;
  values: readonly string[];
}

const MAX_LANGUAGE_LINKS = 6;
const SORT_FILTER: QuickFilter = { name: 'sort_by', values: ['date', 'popularity'] };
const QUICK_FILTERS: Record<Tab, QuickFilter[]> = {
  web: [{ name: 'content_type', values: ['news', 'documents'] }, SORT_FILTER],
  images: [
    { name: 'size', values: FILTER_CHOICES.size },
    { name: 'orientation', values: FILTER_CHOICES.orientation },
  ],
  videos: [{ name: 'sort_by', values: FILTER_CHOICES.sort_by }],
  news: [{ name: 'sort_by', values: FILTER_CHOICES.sort_by }],
};

/** Links that each add one filter to the search: the languages that have good results, then the tab's common filters. */
@Component({
  selector: 'app-quick-filters',
  imports: [FilterValuePipe, RouterLink, TranslatePipe],
  templateUrl: './quick-filters.component.html',
  styleUrl: './quick-filters.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class QuickFiltersComponent {
  readonly search = input.required<Search>();
  /** Language codes, best first. */
  readonly resultLanguages = input<string[]>();
  readonly chosen = output<MouseEvent>();

  protected readonly path = computed(() => TAB_PATHS[this.search().tab]);
  protected readonly languageLinks = computed(() => {
    const appliedLanguage = this.search().filters.language;
    const languages = this.resultLanguages()?.flatMap((code) => listedLanguage(code) ?? []) ?? [];
    if (!appliedLanguage && languages.length < 2) return [];
    return languages
      .filter(({ code }) => code !== appliedLanguage)
      .slice(0, MAX_LANGUAGE_LINKS)
      .map(({ code, native }) => ({ code, native, params: this.getParamsWith('language', code) }));
  });
  protected readonly groups = computed(() => {
    const { tab, filters } = this.search();
    return QUICK_FILTERS[tab]
      .filter(({ name }) => !filters[name])
      .map(({ name, values }) => ({
        name,
        links: values.map((value) => ({ value, params: this.getParamsWith(name, value) })),
      }));
  });

  private getParamsWith(name: ChoiceFilter, value: string): Params {
    return { ...getSearchParams(this.search()), [name]: value };
  }
}
