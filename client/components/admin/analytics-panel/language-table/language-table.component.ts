import { ChangeDetectionStrategy, Component, computed, inject, input } from '@angular/core';
import type { Analytics } from '@contract/admin';
import { PAGE_KINDS } from '@contract/options';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { LocaleService } from '@services/locale.service';

type Counts = Analytics['pages'];

const sum = (counts: Counts): number => counts.reduce((total, { pages }) => total + pages, 0);
const cellsOf = (counts: Counts): number[] => [
  ...PAGE_KINDS.map((kind) => sum(counts.filter((count) => count.kind === kind))),
  sum(counts),
];

@Component({
  selector: 'app-language-table',
  imports: [CountPipe, TranslatePipe],
  templateUrl: './language-table.component.html',
  styleUrls: ['../../table.scss', './language-table.component.scss'],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class LanguageTableComponent {
  private readonly locale = inject(LocaleService).current;

  readonly counts = input.required<Counts>();

  protected readonly columns = ['language', ...PAGE_KINDS, 'all'];
  protected readonly totals = computed(() => cellsOf(this.counts()));
  protected readonly rows = computed(() => {
    // Pages come in more languages than the filters list.
    const names = new Intl.DisplayNames(this.locale(), { type: 'language' });
    return [...new Set(this.counts().map(({ language }) => language))]
      .map((code) => ({ code, counts: this.counts().filter(({ language }) => language === code) }))
      .sort((one, other) => sum(other.counts) - sum(one.counts))
      .map(({ code, counts }) => ({ code, name: code && names.of(code), cells: cellsOf(counts) }));
  });
}
