import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { MAT_DIALOG_DATA, MatDialogRef } from '@angular/material/dialog';
import { ApiFormComponent } from '@components/shared/api-form/api-form.component';
import type { SiteResponse } from '@contract/sites';
import { TranslatePipe } from '@ngx-translate/core';
import { DisplayHostPipe } from '@pipes/display-host.pipe';
import { ApiClient } from '@services/api-client.service';
import type { Observable } from 'rxjs';
import { DialogCancelDirective } from '../dialog-cancel.directive';
import { HoldingsComponent } from '../holdings/holdings.component';

/** The dialog that asks before it deletes a site. It closes with `true` if it did. */
@Component({
  selector: 'app-site-deletion',
  imports: [ApiFormComponent, DialogCancelDirective, DisplayHostPipe, HoldingsComponent, TranslatePipe],
  template: `
    <h2 id="dialog-title" class="section-head">
      {{ 'admin.deletion.heading' | translate: { host: site.host | displayHost } }}
    </h2>
    <app-api-form action="admin.deletion.confirm" [call]="remove" (done)="dialog.close(true)">
      <p>{{ 'admin.deletion.warning' | translate }}</p>
      <app-holdings [of]="site" />
      <button appDialogCancel type="button" class="button">{{ 'admin.cancel' | translate }}</button>
    </app-api-form>
  `,
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SiteDeletionComponent {
  private readonly api = inject(ApiClient);

  protected readonly site = inject<SiteResponse>(MAT_DIALOG_DATA);
  protected readonly dialog = inject(MatDialogRef);
  protected readonly remove = (): Observable<unknown> => this.api.send('DELETE', `/api/sites/${this.site.id}`);
}
