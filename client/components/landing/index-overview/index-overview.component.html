@let index = overview();

@if (index && index.page_count) {
  <section class="panel" [attr.aria-label]="'shell.overview.title' | translate">
    @if (index.examples.length) {
      <p>
        <span class="muted">{{ 'shell.overview.examples' | translate }}</span>
        @for (q of index.examples; track q) {
          <a routerLink="/search" [queryParams]="{ q }"
            ><bdi>{{ q }}</bdi></a
          >
        }
      </p>
    }
    <dl>
      @for (name of countNames; track name) {
        @if (index[name]) {
          <div>
            <dt class="muted">{{ 'shell.overview.' + name | translate }}</dt>
            <dd>{{ index[name] | count }}</dd>
          </div>
        }
      }
    </dl>
  </section>
} @else if (index) {
  <section class="panel">
    <p class="muted">{{ 'shell.overview.empty' | translate }}</p>
  </section>
}
