<section aria-labelledby="takedowns">
  <h2 #heading id="takedowns" class="section-head">{{ 'admin.takedowns.title' | translate }}</h2>
  <app-api-form
    action="admin.takedowns.action"
    [fields]="fields"
    [call]="submitUrl"
    [refusals]="{ '422': 'admin.takedowns.badUrl' }"
    (done)="handleResponse($event)"
  >
    <p>{{ 'admin.takedowns.summary' | translate }}</p>
    <app-entry-field texts="admin.takedowns.url" type="url" [control]="fields.controls.url" />
  </app-api-form>
  <app-fetch-state [of]="takedowns" />
  @if (takedowns.value(); as listing) {
    <ul class="plain-list">
      @for (takedown of listing.results; track takedown.url) {
        <li>
          <div>
            <p [id]="'takedown-' + $index">{{ takedown.url | displayHost }}</p>
            <p class="muted">{{ takedown.created_at | instant }}</p>
          </div>
          <button
            type="button"
            class="button"
            [attr.aria-describedby]="'takedown-' + $index"
            [attr.aria-disabled]="undoingUrls().includes(takedown.url)"
            (click)="undoTakedown(takedown)"
          >
            {{ 'admin.takedowns.undo' | translate }}
          </button>
        </li>
      } @empty {
        <li class="muted">{{ 'admin.takedowns.none' | translate }}</li>
      }
    </ul>
  }
  <app-pager [of]="takedowns" [heading]="heading" />
</section>
