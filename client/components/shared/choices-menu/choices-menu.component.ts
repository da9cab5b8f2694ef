import { ChangeDetectionStrategy, Component, ElementRef, inject, input, linkedSignal } from '@angular/core';
import { Router } from '@angular/router';
import { LOCALES } from '@contract/locales';
import { THEMES } from '@contract/preferences';
import { TranslatePipe } from '@ngx-translate/core';
import { NativeNamePipe } from '@pipes/native-name.pipe';
import { PreferencesService } from '@services/preferences.service';
import { LocaleService } from '@services/locale.service';
import { IconComponent } from '../icon/icon.component';

interface Group {
  name: 'theme' | 'language';
  options: readonly string[];
  choice: () => string;
}

/** A utility icon whose menu holds the projected content, then the choice of theme, of language or of both. */
@Component({
  selector: 'app-choices-menu',
  imports: [IconComponent, NativeNamePipe, TranslatePipe],
  templateUrl: './choices-menu.component.html',
  styleUrl: './choices-menu.component.scss',
  host: {
    '(document:pointerdown)': 'closeIfOutside($event)',
    '(document:focusin)': 'closeIfOutside($event)',
    '(keydown.escape)': 'escape($event)',
  },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ChoicesMenuComponent {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly preferences = inject(PreferencesService);

  readonly of = input.required<Group['name'] | 'history' | 'all'>();

  /** A navigation closes the menu. */
  readonly open = linkedSignal({ source: inject(Router).lastSuccessfulNavigation, computation: (): boolean => false });

  protected readonly groups: Group[] = [
    { name: 'theme', options: THEMES, choice: () => this.preferences.current().theme },
    { name: 'language', options: LOCALES, choice: inject(LocaleService).current },
  ];

  protected selectOption({ name }: Group, option: string): void {
    this.preferences.update({ [name]: option });
    this.close();
  }

  protected close(): void {
    this.open.set(false);
    this.host.querySelector('button')?.focus();
  }

  protected escape(event: Event): void {
    if (!this.open()) return;
    event.preventDefault();
    this.close();
  }

  protected closeIfOutside({ target }: Event): void {
    if (!this.host.contains(target as Node)) this.open.set(false);
  }
}
