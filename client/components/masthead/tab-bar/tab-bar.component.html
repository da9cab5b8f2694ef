<nav [attr.aria-label]="'results.tabs' | translate">
  @for (tab of tabs; track tab.name) {
    <a
      [routerLink]="paths[tab.name]"
      [queryParams]="getQueryParams(tab.name)"
      [attr.aria-current]="tab.name === active() ? 'page' : null"
    >
      <app-icon class="kind" [name]="tab.icon" />{{ 'results.tab.' + tab.name | translate }}
    </a>
  }
  <a href="https://bhuvan.nrsc.gov.in/" target="_blank" rel="noopener noreferrer" [title]="'shell.newTab' | translate">
    <app-icon class="kind" name="map" />{{ 'results.tab.maps' | translate }}<app-icon name="open_in_new" />
  </a>
</nav>
