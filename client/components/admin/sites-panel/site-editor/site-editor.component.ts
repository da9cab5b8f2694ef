import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { NonNullableFormBuilder, Validators } from '@angular/forms';
import { MAT_DIALOG_DATA, MatDialogRef } from '@angular/material/dialog';
import { ApiFormComponent } from '@components/shared/api-form/api-form.component';
import { EntryFieldComponent, type Choice } from '@components/shared/api-form/entry-field/entry-field.component';
import {
  DEFAULT_PAGE_LIMIT,
  hasWildcardHost,
  MAX_PAGE_LIMIT,
  MAX_PATH_RULE_LENGTH,
  MAX_PATH_RULES,
  MAX_SITE_WEIGHT,
  MIN_SITE_WEIGHT,
  NEWS_MODES,
} from '@contract/crawl-options';
import { CATEGORIES, COUNTRIES } from '@contract/options';
import type { NewSite, SiteChanges, SiteResponse } from '@contract/sites';
import { TranslatePipe } from '@ngx-translate/core';
import { ApiClient } from '@services/api-client.service';
import { map, type Observable } from 'rxjs';
import { createCountValidators } from '../count-validators';
import { DialogCancelDirective } from '../dialog-cancel.directive';

const PATH_LIST = new RegExp(`^\\s*(?:[^\\s#]{1,${MAX_PATH_RULE_LENGTH}}(?:\\s+|$)){0,${MAX_PATH_RULES}}$`);

const splitPaths = (text: string): string[] => text.split(/,?\s+/).filter(Boolean);

/**
 * The dialog that edits the site in its data, or adds one if that has no `id`. It closes with the key of its outcome
 * under `admin.sites.outcome`.
 */
@Component({
  selector: 'app-site-editor',
  imports: [ApiFormComponent, DialogCancelDirective, EntryFieldComponent, TranslatePipe],
  templateUrl: './site-editor.component.html',
  styleUrl: '../field-grid.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SiteEditorComponent {
  private readonly api = inject(ApiClient);

  protected readonly site = inject<Partial<SiteResponse>>(MAT_DIALOG_DATA);
  protected readonly dialog = inject(MatDialogRef);
  protected readonly fields = inject(NonNullableFormBuilder).group({
    url: [this.site.url ?? '', Validators.required],
    title: [this.site.title ?? '', Validators.maxLength(200)],
    category: [this.site.category ?? null],
    country: [this.site.country ?? null],
    page_limit: [this.site.page_limit ?? DEFAULT_PAGE_LIMIT, createCountValidators(MAX_PAGE_LIMIT)],
    revisit_hours: [this.site.revisit_hours ?? 168, [Validators.required, Validators.min(0.25), Validators.max(8760)]],
    weight: [
      this.site.weight ?? 1,
      [Validators.required, Validators.min(MIN_SITE_WEIGHT), Validators.max(MAX_SITE_WEIGHT)],
    ],
    include_paths: [this.site.include_paths?.join(' ') ?? '', Validators.pattern(PATH_LIST)],
    exclude_paths: [this.site.exclude_paths?.join(' ') ?? '', Validators.pattern(PATH_LIST)],
    sitemap_url: [this.site.sitemap_url ?? ''],
    news_mode: [this.site.news_mode ?? 'auto'],
    render: [this.site.render ?? false],
  });
  private readonly initialSettings = this.getSettings();
  protected readonly categories = this.listChoices('category', CATEGORIES);
  protected readonly countries = this.listChoices('country', COUNTRIES);
  protected readonly newsModes = NEWS_MODES.map((value) => ({ value, label: `admin.editor.news.${value}` }));
  protected readonly renderModes = [
    { value: false, label: 'admin.editor.render.off' },
    { value: true, label: 'admin.editor.render.on' },
  ];
  protected readonly refusals = {
    409: this.site.pages ? 'admin.editor.holdsPages' : 'admin.editor.listed',
    422: 'admin.badAddress',
  };

  protected readonly saveSite = (): Observable<string> => {
    const { id } = this.site;
    if (id) return this.api.send('PUT', `/api/sites/${id}`, this.getChanges()).pipe(map(() => 'saved'));
    // Given no country, the server derives it from the host.
    const settings = { ...this.getSettings(), country: this.fields.value.country ?? undefined };
    return hasWildcardHost(settings.url)
      ? this.api.send('POST', '/api/domain-rules', { ...settings, pattern: settings.url }).pipe(map(() => 'ruleSaved'))
      : this.api.send('POST', '/api/sites', settings).pipe(map(() => 'added'));
  };

  private getSettings(): NewSite {
    const values = this.fields.getRawValue();
    return {
      ...values,
      include_paths: splitPaths(values.include_paths),
      exclude_paths: splitPaths(values.exclude_paths),
    };
  }

  /** Only the fields edited here, so that another operator's changes to the other fields survive. */
  private getChanges(): SiteChanges {
    const changed = Object.entries(this.getSettings()).filter(
      ([name, value]) => JSON.stringify(value) !== JSON.stringify(this.initialSettings[name as keyof NewSite]),
    );
    return Object.fromEntries(changed);
  }

  /** An imported site may have a value that the filters do not offer, and keeps it. */
  private listChoices(field: 'category' | 'country', offered: readonly string[]): Choice[] {
    const current = this.site[field];
    return [
      { value: null, label: 'admin.notSet' },
      ...offered.map((value) => ({ value, label: `filters.${field}.${value}` })),
      ...(current && !offered.includes(current) ? [{ value: current, label: current }] : []),
    ];
  }
}
