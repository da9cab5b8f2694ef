import { ChangeDetectionStrategy, Component, computed, input, linkedSignal, output } from '@angular/core';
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

  /** A search filtered by language reports only that language, so the query's earlier ones are kept for switching. */
  private readonly languageCodes = linkedSignal<{ search: Search; codes: string[] }, string[]>({
    source: () => ({ search: this.search(), codes: this.resultLanguages() ?? [] }),
    computation: ({ search, codes }, previous) => {
      const isSameQuery = previous?.source.search.query === search.query && previous.source.search.tab === search.tab;
      return isSameQuery && search.filters.language ? [...new Set([...previous.value, ...codes])] : codes;
    },
  });

  protected readonly path = computed(() => TAB_PATHS[this.search().tab]);
  protected readonly languageLinks = computed(() => {
    const appliedLanguage = this.search().filters.language;
    const languages = this.languageCodes().flatMap((code) => listedLanguage(code) ?? []);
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
