import { createEnvironmentInjector, EnvironmentInjector, inject, Injectable } from '@angular/core';
import type { Notice } from '@models/notice.model';
import { TranslateService } from '@ngx-translate/core';
import { OverlayContainer, provideToastr, ToastrService } from 'ngx-toastr';
import { keepOnTop } from '../keep-on-top';
import { ToastComponent } from './toast.component';

/** Holds ngx-toastr in an injector of its own, which keeps it out of the first download. */
@Injectable({ providedIn: 'root' })
export class Toaster {
  private readonly translate = inject(TranslateService);
  private readonly toastr = createEnvironmentInjector(
    [
      provideToastr({ toastComponent: ToastComponent, preventDuplicates: true, resetTimeoutOnDuplicate: true }),
      ToastrService,
    ],
    inject(EnvironmentInjector),
  ).get(ToastrService);

  constructor() {
    keepOnTop(inject(OverlayContainer).getContainerElement());
  }

  show({ tone, text, params }: Notice, timeOut: number): void {
    this.toastr.show(this.translate.instant(text, params) as string, undefined, { timeOut, payload: tone });
  }
}
