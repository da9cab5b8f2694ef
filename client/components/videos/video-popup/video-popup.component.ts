import { ChangeDetectionStrategy, Component, effect, inject, TemplateRef, untracked, viewChild } from '@angular/core';
import { MatIconButton } from '@angular/material/button';
import { MatDialog, type MatDialogConfig, type MatDialogRef } from '@angular/material/dialog';
import { FetchStatusComponent } from '@components/shared/fetch-status/fetch-status.component';
import { IconComponent } from '@components/shared/icon/icon.component';
import { GesturesDirective } from '@directives/gestures.directive';
import { LangDirective } from '@directives/lang.directive';
import type { Step } from '@models/gesture.model';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { getDocumentDirection, mirrorIfRtl } from '@services/inline-direction';
import { keepDialogOpen } from '@services/keep-dialog-open';
import { suppressDoubleTap } from '@services/suppress-double-tap';
import { Visits } from '@services/visits.service';
import { VideoPlayerComponent } from '../video-player/video-player.component';
import { VideoSelection } from '../video-selection.service';

const POPUP: MatDialogConfig = {
  width: 'calc(100vw - 16px)',
  maxWidth: '800px',
  ariaLabelledBy: 'video-popup-title',
  ariaModal: true,
  autoFocus: 'dialog',
  restoreFocus: false,
  closeOnNavigation: false,
  enterAnimationDuration: 0,
  exitAnimationDuration: 0,
};
const STEP_OF_KEY: Partial<Record<string, Step>> = { ArrowLeft: -1, ArrowRight: 1 };

/** Plays the video that the address names, over the list. */
@Component({
  selector: 'app-video-popup',
  imports: [
    CountPipe,
    FetchStatusComponent,
    GesturesDirective,
    IconComponent,
    LangDirective,
    MatIconButton,
    TranslatePipe,
    VideoPlayerComponent,
  ],
  templateUrl: './video-popup.component.html',
  styleUrl: './video-popup.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class VideoPopupComponent {
  private readonly dialogs = inject(MatDialog);
  private readonly visits = inject(Visits);
  private readonly content = viewChild.required(TemplateRef);
  private lastId?: number;

  protected readonly selection = inject(VideoSelection);

  constructor() {
    keepDialogOpen(
      this.selection.current,
      () => this.open(),
      () => this.selection.close(),
    );
    effect(() => {
      const video = this.selection.current();
      if (!video) return;
      this.lastId = video.id;
      untracked(() => this.visits.count(video.pageId));
    });
  }

  /** `direction` is physical: 1 is the video to the right. */
  protected stepInDirection(direction: Step): void {
    this.selection.step(mirrorIfRtl(direction));
  }

  protected close(click: MouseEvent): void {
    suppressDoubleTap(click);
    this.selection.close();
  }

  private open(): MatDialogRef<unknown> {
    const dialog = this.dialogs.open(this.content(), { ...POPUP, direction: getDocumentDirection() });
    dialog.keydownEvents().subscribe(({ key, altKey, metaKey, target }) => {
      const by = STEP_OF_KEY[key];
      // A focused video seeks with these keys, and with Alt or Command they are Back and Forward.
      if (by && !altKey && !metaKey && !(target instanceof HTMLVideoElement)) this.stepInDirection(by);
    });
    dialog.afterClosed().subscribe(() => document.getElementById(`video-${this.lastId}`)?.focus());
    return dialog;
  }
}
