import {
  ChangeDetectionStrategy,
  Component,
  DestroyRef,
  inject,
  linkedSignal,
  output,
  TemplateRef,
  viewChild,
} from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { MatDialog, type MatDialogConfig, type MatDialogRef } from '@angular/material/dialog';
import { IconButtonComponent } from '@components/shared/icon-button/icon-button.component';
import { LangDirective } from '@directives/lang.directive';
import { VisitDirective } from '@directives/visit.directive';
import type { ImageHit } from '@models/hit.model';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { DayPipe } from '@pipes/day.pipe';
import { getDocumentDirection } from '@services/inline-direction';
import { keepDialogOpen } from '@services/keep-dialog-open';
import { suppressDoubleTap } from '@services/suppress-double-tap';
import { ImageSelection } from '../image-selection.service';
import { FilmstripComponent } from './filmstrip/filmstrip.component';
import { PageLock } from './page-lock';
import { ImageDetailsComponent } from './image-details/image-details.component';
import { StageComponent } from './stage/stage.component';

const FULL_SCREEN: MatDialogConfig = {
  width: '100%',
  height: '100%',
  maxWidth: 'none',
  ariaLabelledBy: 'lightbox-title',
  ariaModal: true,
  autoFocus: 'dialog',
  delayFocusTrap: false,
  restoreFocus: false,
  closeOnNavigation: false,
  enterAnimationDuration: 0,
  exitAnimationDuration: 0,
};

/** The full-screen viewer: a dialog that is open for as long as a picture is selected. */
@Component({
  selector: 'app-lightbox',
  imports: [
    CountPipe,
    DayPipe,
    FilmstripComponent,
    IconButtonComponent,
    LangDirective,
    ImageDetailsComponent,
    StageComponent,
    TranslatePipe,
    VisitDirective,
  ],
  templateUrl: './lightbox.component.html',
  styleUrl: './lightbox.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class LightboxComponent {
  private readonly dialogs = inject(MatDialog);
  private readonly destroyRef = inject(DestroyRef);
  private readonly content = viewChild.required(TemplateRef);
  protected readonly selection = inject(ImageSelection);

  /** Gives the picture that was shown last. */
  readonly closed = output<ImageHit>();

  /** Outlasts the selection, for the moment that the dialog takes to close. */
  protected readonly shown = linkedSignal<ImageHit | undefined, ImageHit | undefined>({
    source: this.selection.current,
    computation: (current, previous) => current ?? previous?.value,
  });

  constructor() {
    keepDialogOpen(
      this.selection.current,
      () => this.open(),
      () => this.selection.close(),
    );
  }

  protected close(click: MouseEvent): void {
    suppressDoubleTap(click);
    this.selection.close();
  }

  private open(): MatDialogRef<unknown> {
    const direction = getDocumentDirection();
    const dialog = this.dialogs.open(this.content(), { ...FULL_SCREEN, direction, scrollStrategy: new PageLock() });
    dialog
      .afterClosed()
      .pipe(takeUntilDestroyed(this.destroyRef))
      .subscribe(() => this.closed.emit(this.shown()!));
    return dialog;
  }
}
