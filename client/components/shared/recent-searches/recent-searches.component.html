@if (queries().length) {
  <section class="panel" [attr.aria-label]="'web.recent' | translate">
    <div class="section-head">
      <h2>{{ 'web.recent' | translate }}</h2>
      <button type="button" class="button quiet" (click)="clearHistory($event)">
        {{ 'web.forgetAll' | translate }}
      </button>
    </div>
    <ul class="plain-list">
      <!-- Rows are tracked by index, so the focus stays in the list when one is removed. -->
      @for (q of queries(); track $index) {
        <li>
          <a routerLink="/search" [queryParams]="{ q }"
            ><app-icon name="history" /><bdi>{{ q }}</bdi></a
          >
          <app-icon-button icon="close" [label]="'web.forget' | translate: { q }" (pressed)="removeQuery(q, $event)" />
        </li>
      }
    </ul>
  </section>
} @else {
  <ng-content />
}
