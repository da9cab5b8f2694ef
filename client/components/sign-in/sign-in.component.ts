import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { NonNullableFormBuilder, Validators } from '@angular/forms';
import { Router, RouterLink } from '@angular/router';
import { ApiFormComponent } from '@components/shared/api-form/api-form.component';
import { EntryFieldComponent } from '@components/shared/api-form/entry-field/entry-field.component';
import { PlainPageComponent } from '@components/shared/plain-page/plain-page.component';
import { TranslatePipe } from '@ngx-translate/core';
import { OperatorSession } from '@services/operator-session.service';
import { registerTranslations } from '@services/register-translations';
import type { Observable } from 'rxjs';
import login from '../../translations/en/login.json';

@Component({
  selector: 'app-sign-in',
  imports: [ApiFormComponent, EntryFieldComponent, PlainPageComponent, RouterLink, TranslatePipe],
  templateUrl: './sign-in.component.html',
  styles: ':host { --page-width: 460px; }',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SignInComponent {
  private readonly session = inject(OperatorSession);
  private readonly router = inject(Router);

  protected readonly fields = inject(NonNullableFormBuilder).group({
    email: ['', Validators.required],
    password: ['', Validators.required],
  });
  protected readonly signIn = (): Observable<unknown> => this.session.signIn(this.fields.getRawValue());

  constructor() {
    registerTranslations({ login });
  }

  protected enter(): void {
    void this.router.navigateByUrl('/admin', { replaceUrl: true });
  }
}
