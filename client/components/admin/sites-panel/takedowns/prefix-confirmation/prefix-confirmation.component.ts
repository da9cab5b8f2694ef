import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { MAT_DIALOG_DATA, MatDialogRef } from '@angular/material/dialog';
import { ApiFormComponent } from '@components/shared/api-form/api-form.component';
import type { TakedownOutcome, TakedownPreview } from '@contract/admin';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { DisplayHostPipe } from '@pipes/display-host.pipe';
import { ApiClient } from '@services/api-client.service';
import type { Observable } from 'rxjs';
import { DialogCancelDirective } from '../../dialog-cancel.directive';

/** The dialog that shows what a prefix covers before it is taken down. It closes with the outcome if it was. */
@Component({
  selector: 'app-prefix-confirmation',
  imports: [ApiFormComponent, CountPipe, DialogCancelDirective, DisplayHostPipe, TranslatePipe],
  template: `
    <h2 id="dialog-title" class="section-head">{{ 'admin.takedowns.prefix.heading' | translate }}</h2>
    <app-api-form action="admin.takedowns.prefix.confirm" [call]="takeDown" (done)="dialog.close($event)">
      <p class="prefix">{{ preview.url | displayHost }}</p>
      <p class="facts">
        @for (kind of kinds; track kind) {
          <span>{{ 'admin.holdings.' + kind | translate }}: {{ preview[kind] | count }}</span>
        }
      </p>
      <p>{{ 'admin.takedowns.prefix.warning' | translate }}</p>
      <button appDialogCancel type="button" class="button">{{ 'admin.cancel' | translate }}</button>
    </app-api-form>
  `,
  styles: '.prefix { font-weight: 500; overflow-wrap: anywhere; }',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class PrefixConfirmationComponent {
  private readonly api = inject(ApiClient);

  protected readonly kinds = ['pages', 'images', 'videos'] as const;
  protected readonly preview = inject<TakedownPreview>(MAT_DIALOG_DATA);
  protected readonly dialog = inject(MatDialogRef);
  protected readonly takeDown = (): Observable<TakedownOutcome> =>
    this.api.send('POST', '/api/takedowns', { url: this.preview.url });
}
