<header>
  <a class="brand" routerLink="/" [title]="'results.home' | translate">
    <app-brand-mark class="wide" />
    <app-brand-mark class="compact" [small]="true" />
    <span class="our-name wide" lang="hi">दूरबीन</span>
  </a>
  <app-query-box
    place="masthead"
    [label]="'results.placeholder' | translate"
    [suggestions]="suggestions()"
    [unavailable]="completions().unavailable"
    [(suggesting)]="isSuggesting"
    [(text)]="text"
    (searched)="search($event)"
  />
  @if (hasFilterSheet()) {
    <app-filter-toggle [typed]="text().trim()" />
  }
  <div class="utilities">
    <app-choices-menu #historyMenu class="roomy" of="history">
      @if (historyMenu.open()) {
        <app-recent-searches
          ><p class="panel-foot muted">{{ 'web.noRecent' | translate }}</p></app-recent-searches
        >
      }
    </app-choices-menu>
    <app-choices-menu class="roomy" of="theme" />
    <app-choices-menu class="roomy" of="language" />
    <button type="button" class="settings-icon roomy" aria-haspopup="dialog" (click)="settings.openSheet()">
      <app-icon name="settings" /><span class="muted">{{ 'filters.settings.open' | translate }}</span>
    </button>
    <app-choices-menu #compactMenu class="tight" of="all">
      @if (compactMenu.open()) {
        <button type="button" class="settings-item" aria-haspopup="dialog" (click)="settings.openSheet()">
          <app-icon name="settings" />{{ 'filters.settings.title' | translate }}
        </button>
        <app-recent-searches />
      }
    </app-choices-menu>
  </div>
  <app-tab-bar [active]="results.search()?.tab" [query]="text().trim()" />
  @if (results.query()) {
    <app-status-strip />
  }
  @if (busy()) {
    <div class="progress"></div>
  }
</header>

@defer (when isSettingsLoaded()) {
  <app-settings-dialog />
}
