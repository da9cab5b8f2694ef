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
    [(text)]="text"
    (searched)="search($event)"
  />
  @if (results.search()?.tab === 'web') {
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
    <app-choices-menu #compactMenu class="tight" of="all">
      @if (compactMenu.open()) {
        <app-recent-searches />
      }
    </app-choices-menu>
  </div>
  <app-tab-bar [active]="results.search()?.tab" [query]="text().trim()" />
  <app-status-strip />
  @if (busy()) {
    <div class="progress"></div>
  }
</header>
