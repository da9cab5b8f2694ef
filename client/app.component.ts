import { afterRenderEffect, ChangeDetectionStrategy, Component, computed, ElementRef, inject } from '@angular/core';
import { Router } from '@angular/router';
import { CrashBoundaryComponent } from '@components/errors/crash-boundary/crash-boundary.component';
import { LoadStatusComponent } from '@components/errors/load-status/load-status.component';
import { PageFootComponent } from '@components/page-foot/page-foot.component';
import { HotkeysDirective } from '@directives/hotkeys.directive';
import { TranslatePipe } from '@ngx-translate/core';
import { moveFocus } from '@services/move-focus';

declare global {
  interface Window {
    /** Set by the inline script of `index.html`. */
    earlyClickedButton?: HTMLButtonElement | null;
  }
}

@Component({
  selector: 'app-root',
  imports: [CrashBoundaryComponent, LoadStatusComponent, PageFootComponent, TranslatePipe],
  hostDirectives: [HotkeysDirective],
  template: `
    <a class="button skip" [href]="skipUrl()" (click)="skip($event)">{{ 'shell.skip' | translate }}</a>
    <app-crash-boundary />
    @if (navigated()) {
      <app-page-foot />
    }
    <app-load-status />
  `,
  styleUrl: './app.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class AppComponent {
  /** The footer waits for the first screen, which would otherwise push it away. */
  protected readonly navigated = inject(Router).lastSuccessfulNavigation;
  private readonly hasScreen = computed(() => Boolean(this.navigated()));
  protected readonly skipUrl = computed(() => `${this.navigated()?.finalUrl?.toString().split('#')[0] ?? ''}#main`);

  constructor() {
    const host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
    afterRenderEffect(() => {
      if (!this.hasScreen()) return;
      host.toggleAttribute('data-interactive', true);
      const { earlyClickedButton } = window;
      queueMicrotask(() => earlyClickedButton?.click());
    });
  }

  protected skip(click: Event): void {
    click.preventDefault();
    moveFocus('main');
  }
}
