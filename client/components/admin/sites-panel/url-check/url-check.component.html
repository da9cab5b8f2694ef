<section aria-labelledby="url-check">
  <h2 id="url-check" class="section-head">{{ 'admin.check.title' | translate }}</h2>
  <app-api-form
    action="admin.check.action"
    [fields]="fields"
    [call]="checkUrl"
    [refusals]="{ '422': 'admin.badAddress' }"
    (done)="result.set($event)"
  >
    <p>{{ 'admin.check.summary' | translate }}</p>
    <app-entry-field texts="admin.check.url" type="url" [control]="fields.controls.url" />
  </app-api-form>
  <div aria-live="polite">
    @if (result(); as check) {
      <div class="result">
        <b>{{ (check.indexed ? 'admin.check.indexed' : 'admin.check.notIndexed') | translate }}</b>
        @if (check.obstacle) {
          <p>
            {{ 'admin.check.obstacle' | translate }} <span lang="en">{{ check.obstacle }}</span>
          </p>
        } @else {
          <p>
            {{ 'admin.check.indexable' | translate }} <bdi>{{ check.title }}</bdi>
          </p>
        }
        @if (check.last_visit) {
          <app-url-outcome [entry]="check.last_visit" />
        } @else if (check.site_id) {
          <p class="muted">{{ 'admin.check.neverSeen' | translate }}</p>
        }
      </div>
      @if (!check.obstacle || check.indexed) {
        <app-api-form
          action="admin.check.fetch"
          [call]="enqueueUrl"
          [refusals]="{ '409': 'admin.urls.notStarted' }"
          (done)="toasts.success('admin.sites.outcome.queued')"
        />
      }
    }
  </div>
</section>
