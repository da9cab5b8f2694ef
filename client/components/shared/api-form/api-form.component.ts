import { ChangeDetectionStrategy, Component, DestroyRef, inject, input, output, signal } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { FormGroup, ReactiveFormsModule } from '@angular/forms';
import type { ApiFailure } from '@models/api-failure.model';
import { TranslatePipe } from '@ngx-translate/core';
import { classifyError } from '@services/classify-error';
import { registerTranslations } from '@services/register-translations';
import { finalize, type Observable } from 'rxjs';
import errors from '../../../translations/en/errors.json';

/** A form that makes one call once its fields are valid. If the call fails, it says why and keeps what was typed. */
@Component({
  selector: 'app-api-form',
  imports: [ReactiveFormsModule, TranslatePipe],
  templateUrl: './api-form.component.html',
  styleUrl: './api-form.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ApiFormComponent<Reply> {
  private readonly destroyRef = inject(DestroyRef);

  readonly fields = input<FormGroup>(new FormGroup({}));
  readonly call = input.required<() => Observable<Reply>>();
  /** The translation key of the submit button. */
  readonly action = input.required<string>();
  /** The translation key of what each HTTP status means in this form. */
  readonly refusals = input<Partial<Record<number, string>>>({});
  readonly done = output<Reply>();

  readonly attempted = signal(false);
  readonly busy = signal(false);
  protected readonly problem = signal<string | undefined>(undefined);

  constructor() {
    registerTranslations({ errors });
  }

  protected submit(form: HTMLFormElement): void {
    if (this.busy()) return;
    this.attempted.set(true);
    this.problem.set(undefined);
    if (this.fields().valid) this.send();
    else form.querySelector<HTMLElement>('.ng-invalid')?.focus();
  }

  private send(): void {
    this.busy.set(true);
    this.call()()
      .pipe(
        finalize(() => this.busy.set(false)),
        takeUntilDestroyed(this.destroyRef),
      )
      .subscribe({
        next: (reply) => {
          this.attempted.set(false);
          this.done.emit(reply);
        },
        error: (failure: ApiFailure) =>
          this.problem.set(this.refusals()[failure.code] ?? classifyError(failure).userMessage),
      });
  }
}
