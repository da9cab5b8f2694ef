<app-plain-page heading="admin.title">
  <ul class="cards plain-list" [class.brief]="shown()">
    @for (card of cards; track card.panel) {
      @let current = shown() === card.panel;
      <li class="panel" [class.current]="current">
        <h2><app-icon [name]="card.icon" />{{ 'admin.' + card.panel + '.title' | translate }}</h2>
        <p class="muted">{{ 'admin.' + card.panel + '.summary' | translate }}</p>
        <button
          type="button"
          class="button"
          [class.primary]="current"
          [attr.aria-current]="current"
          (click)="open(card.panel)"
        >
          {{ 'admin.' + card.panel + '.open' | translate }}
        </button>
      </li>
    }
  </ul>
  <app-fetch-state [of]="signedIn" />
  @if (hasExpiredSession()) {
    <div class="panel empty-state" role="status">
      <p>{{ 'admin.session.expired' | translate }}</p>
      <a class="button primary" routerLink="/login">{{ 'admin.session.signIn' | translate }}</a>
    </div>
  }
  @switch (shown()) {
    @case ('settings') {
      <app-settings-panel />
    }
    @case ('sites') {
      <app-sites-panel />
    }
    @case ('analytics') {
      <app-analytics-panel />
    }
  }
</app-plain-page>
