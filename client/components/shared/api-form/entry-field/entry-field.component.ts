import { ChangeDetectionStrategy, Component, inject, input } from '@angular/core';
import { ReactiveFormsModule, type FormControl } from '@angular/forms';
import { TranslatePipe } from '@ngx-translate/core';
import { ApiFormComponent } from '../api-form.component';

export interface Choice {
  value: string | boolean | null;
  /** A translation key. */
  label: string;
}

/** A field of an `app-api-form`. */
@Component({
  selector: 'app-entry-field',
  imports: [ReactiveFormsModule, TranslatePipe],
  templateUrl: './entry-field.component.html',
  styleUrls: ['../../../filters/field.scss', './entry-field.component.scss'],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class EntryFieldComponent {
  readonly control = input.required<FormControl>();
  /** The translation key under which it has a `label` and, if it can be invalid, a `rule`. */
  readonly texts = input.required<string>();
  readonly type = input<'text' | 'url' | 'email' | 'password' | 'number'>('text');
  readonly autocomplete = input('off');
  /** Makes it a list to choose from. */
  readonly choices = input<Choice[]>();

  protected readonly attempted = inject(ApiFormComponent).attempted;
}
