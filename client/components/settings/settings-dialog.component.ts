import { ChangeDetectionStrategy, Component, computed, inject, TemplateRef, viewChild } from '@angular/core';
import { MatDialog, type MatDialogConfig, type MatDialogRef } from '@angular/material/dialog';
import { IconButtonComponent } from '@components/shared/icon-button/icon-button.component';
import { LANGUAGES } from '@contract/options';
import { TranslatePipe } from '@ngx-translate/core';
import { DisplayHostPipe } from '@pipes/display-host.pipe';
import { HiddenSites } from '@services/hidden-sites.service';
import { getDocumentDirection } from '@services/inline-direction';
import { keepDialogOpen } from '@services/keep-dialog-open';
import { moveFocus } from '@services/move-focus';
import { PreferencesService } from '@services/preferences.service';
import { injectRefreshOutdatedResults } from '@services/refresh-outdated-results';
import { SettingsHistory } from '@services/settings-history.service';
import { suppressDoubleTap } from '@services/suppress-double-tap';

const DIALOG_CONFIG: MatDialogConfig = {
  width: 'calc(100vw - 16px)',
  maxWidth: '720px',
  ariaLabelledBy: 'settings-title',
  ariaModal: true,
  closeOnNavigation: false,
  enterAnimationDuration: 0,
  exitAnimationDuration: 0,
};

/** Edits the visitor's languages, safe search and hidden sites. Changes are saved at once and searched on closing. */
@Component({
  selector: 'app-settings-dialog',
  imports: [DisplayHostPipe, IconButtonComponent, TranslatePipe],
  templateUrl: './settings-dialog.component.html',
  styleUrl: './settings-dialog.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SettingsDialogComponent {
  private readonly dialogs = inject(MatDialog);
  private readonly history = inject(SettingsHistory);
  private readonly preferences = inject(PreferencesService);
  private readonly refreshOutdatedResults = injectRefreshOutdatedResults();
  private readonly content = viewChild.required(TemplateRef);

  protected readonly languages = LANGUAGES;
  protected readonly hiddenSites = inject(HiddenSites);
  protected readonly readLanguages = computed(() => this.preferences.current().readLanguages);
  protected readonly safeSearch = computed(() => this.preferences.current().safeSearch);

  constructor() {
    keepDialogOpen(
      this.history.isOpen,
      () => this.openDialog(),
      () => this.history.closeSheet(),
    );
  }

  protected toggleLanguage(code: string): void {
    const others = this.readLanguages().filter((other) => other !== code);
    this.preferences.update({ readLanguages: this.readLanguages().includes(code) ? others : [...others, code] });
  }

  protected clearLanguages(): void {
    this.preferences.update({ readLanguages: [] });
  }

  protected setSafeSearch(safeSearch: boolean): void {
    this.preferences.update({ safeSearch });
  }

  protected unhideSite(click: MouseEvent, host: string): void {
    suppressDoubleTap(click);
    this.hiddenSites.unhideSite(host);
    moveFocus('#hidden-sites-title', { preventScroll: true });
  }

  protected close(click: MouseEvent): void {
    suppressDoubleTap(click);
    this.history.closeSheet();
  }

  private openDialog(): MatDialogRef<unknown> {
    const dialog = this.dialogs.open(this.content(), { ...DIALOG_CONFIG, direction: getDocumentDirection() });
    dialog.afterClosed().subscribe(() => this.refreshOutdatedResults());
    return dialog;
  }
}
