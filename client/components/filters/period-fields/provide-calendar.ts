import { inject, Injectable, type Provider } from '@angular/core';
import { DateFnsAdapter, MAT_DATE_FNS_FORMATS } from '@angular/material-date-fns-adapter';
import { DateAdapter, MAT_DATE_FORMATS, MAT_DATE_LOCALE, type MatDateFormats } from '@angular/material/core';
import { MatDatepickerIntl } from '@angular/material/datepicker';
import { withAsciiDigits } from '@contract/digits';
import { TranslateService } from '@ngx-translate/core';
import { LocaleService } from '@services/locale.service';
import type { Locale } from 'date-fns';
import { enIN } from 'date-fns/locale/en-IN';

const YEAR_STARTING_ON_SUNDAY = 2023;
const INTL_WIDTHS: Partial<Record<string, string>> = { wide: 'long', narrow: 'narrow' };

const FORMATS: MatDateFormats = {
  parse: { dateInput: ['d-M-yy', 'd-M-yyyy', 'd-MMMM-yy', 'd-MMMM-yyyy'] },
  display: { ...MAT_DATE_FNS_FORMATS.display, dateInput: 'dd/MM/yyyy' },
};

/** Reads a whole date, with any separators and in any Indian script's digits. */
@Injectable()
class TypedDateAdapter extends DateFnsAdapter {
  override parse(typed: string, formats: string[]): Date | null {
    const parts = withAsciiDigits(typed).match(/[^\s/.,-]+/g);
    if (!parts) return null;
    const monthIndex = this.getMonthNames('long').indexOf(parts[1]);
    if (monthIndex >= 0) parts[1] = String(monthIndex + 1);
    return parts.length === 3 ? super.parse(parts.join('-'), formats) : this.invalid();
  }
}

/** date-fns lacks six of the interface languages, so the names of months and weekdays come from `Intl`. */
function createDateLocale(language: string): Locale {
  const formatName = (date: Date, field: 'month' | 'weekday', width = 'wide'): string =>
    date.toLocaleDateString(language, { [field]: INTL_WIDTHS[width] ?? 'short' });
  return {
    ...enIN,
    localize: {
      ...enIN.localize,
      month: (month, options) => formatName(new Date(YEAR_STARTING_ON_SUNDAY, month), 'month', options?.width),
      day: (weekday, options) =>
        formatName(new Date(YEAR_STARTING_ON_SUNDAY, 0, 1 + weekday), 'weekday', options?.width),
    },
  };
}

/** Dates are typed day first, which the browser's own parser would read month first. */
export const provideCalendar = (): Provider[] => [
  { provide: DateAdapter, useClass: TypedDateAdapter },
  { provide: MAT_DATE_FORMATS, useValue: FORMATS },
  { provide: MAT_DATE_LOCALE, useFactory: () => createDateLocale(inject(LocaleService).current()) },
  {
    provide: MatDatepickerIntl,
    useFactory: () =>
      Object.assign(new MatDatepickerIntl(), inject(TranslateService).instant('filters.calendar') as object),
  },
];
