<details #menu>
  <summary [attr.aria-label]="'results.site.options' | translate: { host: displayHost() }">
    <app-icon name="more_vert" />
  </summary>
  <div class="menu">
    @if (siteQuery(); as q) {
      <a routerLink="/search" [queryParams]="{ q }"
        ><app-icon name="search" />{{ 'results.moreFromSite' | translate }}</a
      >
    }
    <button type="button" (click)="requestHide($event)">
      <app-icon name="visibility_off" />{{ 'results.site.hide' | translate }}
    </button>
  </div>
</details>
