import { inject, Injectable, type Provider } from '@angular/core';
import { DateFnsAdapter, MAT_DATE_FNS_FORMATS } from '@angular/material-date-fns-adapter';
import { DateAdapter, MAT_DATE_FORMATS, MAT_DATE_LOCALE, type MatDateFormats } from '@angular/material/core';
import { MatDatepickerIntl } from '@angular/material/datepicker';
import { withAsciiDigits } from '@contract/digits';
import { TranslateService } from '@ngx-translate/core';
import { Texts } from '@services/texts.service';
import { enIN } from 'date-fns/locale/en-IN';
import { hi } from 'date-fns/locale/hi';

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
    return parts.length === 3 ? super.parse(parts.join('-'), formats) : this.invalid();
  }
}

/** Dates are typed day first, which the browser's own parser would read month first. */
export const provideCalendar = (): Provider[] => [
  { provide: DateAdapter, useClass: TypedDateAdapter },
  { provide: MAT_DATE_FORMATS, useValue: FORMATS },
  { provide: MAT_DATE_LOCALE, useFactory: () => (inject(Texts).language() === 'hi' ? hi : enIN) },
  {
    provide: MatDatepickerIntl,
    useFactory: () =>
      Object.assign(new MatDatepickerIntl(), inject(TranslateService).instant('filters.calendar') as object),
  },
];
