import { inject, Pipe, type PipeTransform } from '@angular/core';
import type { FilterName } from '@contract/search-address';
import { listedLanguage } from '@models/language.model';
import { TranslateService } from '@ngx-translate/core';
import { DayPipe } from './day.pipe';

/** A filter's value in words. It is impure because it follows the interface's language. */
@Pipe({ name: 'filterValue', pure: false })
export class FilterValuePipe implements PipeTransform {
  private readonly translate = inject(TranslateService);

  transform(value: string, filter: FilterName): string {
    if (filter === 'date_from' || filter === 'date_to') return new DayPipe().transform(value);
    if (filter === 'file_type') return value.toUpperCase();
    if (filter === 'language')
      return value
        .split(',')
        .map((code) => this.formatLanguage(code))
        .join(', ');
    return this.translate.instant(`filters.${filter}.${value}`) as string;
  }

  private formatLanguage(code: string): string {
    const { native } = listedLanguage(code)!;
    const name = this.translate.instant(`filters.language.${code}`) as string;
    return name === native ? name : `${name} (${native})`;
  }
}
