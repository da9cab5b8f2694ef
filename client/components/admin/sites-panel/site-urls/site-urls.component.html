<h2 #heading id="dialog-title" class="section-head">
  {{ 'admin.urls.heading' | translate: { host: site.host | displayHost } }}
</h2>
<div class="filter">
  <label for="outcome">{{ 'admin.urls.show' | translate }}</label>
  <select #select id="outcome" (change)="filter.set(select.value)">
    @for (option of filters(); track option.name) {
      <option [value]="option.name" [selected]="option.name === filter()">
        {{ 'admin.urls.outcome.' + option.name | translate }} ({{ option.count | count }})
      </option>
    }
  </select>
</div>
<app-fetch-state [of]="urls" />
@if (urls.value(); as response) {
  <ul class="plain-list">
    @for (entry of response.results; track entry.url) {
      <li>
        <div>
          <a target="_blank" rel="noopener noreferrer" [href]="entry.url">{{ entry.url | displayHost }}</a>
          <app-url-outcome [entry]="entry" />
        </div>
      </li>
    } @empty {
      <li class="muted">{{ 'admin.urls.none' | translate }}</li>
    }
  </ul>
}
<app-pager [of]="urls" [heading]="heading" />
<footer>
  @if (errorCount()) {
    <app-api-form
      action="admin.urls.retry"
      [call]="retryErrors"
      [refusals]="{ '409': 'admin.urls.notStarted' }"
      (done)="dialog.close(true)"
    >
      <button appDialogCancel type="button" class="button">{{ 'admin.close' | translate }}</button>
    </app-api-form>
  } @else {
    <button type="button" class="button" (click)="dialog.close()">{{ 'admin.close' | translate }}</button>
  }
</footer>
