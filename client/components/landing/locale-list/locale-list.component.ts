import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { LOCALES, type Locale } from '@contract/locales';
import { TranslatePipe } from '@ngx-translate/core';
import { NativeNamePipe } from '@pipes/native-name.pipe';
import { PreferencesService } from '@services/preferences.service';
import { LocaleService } from '@services/locale.service';

/** Lists the interface languages in their own scripts. It is a form, so that it works without scripts. */
@Component({
  selector: 'app-locale-list',
  imports: [NativeNamePipe, TranslatePipe],
  template: `
    <form method="post" action="/preferences" [attr.aria-label]="'shell.preferences.language' | translate">
      @for (locale of locales; track locale) {
        <button
          type="submit"
          class="language-name"
          name="language"
          [value]="locale"
          [attr.lang]="locale"
          [attr.aria-pressed]="locale === currentLocale()"
          (click)="selectLocale($event, locale)"
        >
          {{ locale | nativeName }}
        </button>
      }
    </form>
  `,
  styleUrl: './locale-list.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class LocaleListComponent {
  private readonly preferences = inject(PreferencesService);

  protected readonly locales = LOCALES;
  protected readonly currentLocale = inject(LocaleService).current;

  protected selectLocale(event: Event, language: Locale): void {
    event.preventDefault();
    this.preferences.update({ language });
  }
}
