import { inject, Pipe, type PipeTransform } from '@angular/core';
import { LocaleService } from '@services/locale.service';

/**
 * Selects the translation key for `count`: `KEYOne` for CLDR's category "one", else `KEY`.
 * None of the locales has another category. It is impure because it follows the locale.
 */
@Pipe({ name: 'plural', pure: false })
export class PluralPipe implements PipeTransform {
  private readonly pluralRules = inject(LocaleService).pluralRules;

  transform(key: string, count: number): string {
    return this.pluralRules().select(count) === 'one' ? `${key}One` : key;
  }
}
