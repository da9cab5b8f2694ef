import { Directive, effect, inject } from '@angular/core';
import { MatDialogRef } from '@angular/material/dialog';
import { ApiFormComponent } from '@components/shared/api-form/api-form.component';

/** The Cancel button of a form in a dialog. A sent request cannot be recalled, so the dialog stays open until it ends. */
@Directive({
  selector: 'button[appDialogCancel]',
  host: { '[attr.aria-disabled]': 'form.busy()', '(click)': 'closeDialog()' },
})
export class DialogCancelDirective {
  private readonly dialog = inject(MatDialogRef);

  protected readonly form = inject(ApiFormComponent);

  constructor() {
    effect(() => (this.dialog.disableClose = this.form.busy()));
  }

  protected closeDialog(): void {
    if (!this.form.busy()) this.dialog.close();
  }
}
