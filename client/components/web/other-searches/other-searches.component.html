@if (related().length) {
  <section class="panel" aria-labelledby="related-searches">
    <h2 id="related-searches" class="section-head">{{ 'web.related' | translate }}</h2>
    <ul class="plain-list">
      @for (q of related(); track q) {
        <li>
          <a routerLink="/search" [queryParams]="{ q }"
            ><app-icon name="search" /><bdi>{{ q }}</bdi></a
          >
        </li>
      }
    </ul>
  </section>
}

<app-recent-searches />
