<section aria-labelledby="domain-rules">
  <h2 #heading id="domain-rules" class="section-head">{{ 'admin.rules.title' | translate }}</h2>
  <app-api-form
    action="admin.rules.action"
    [fields]="fields"
    [call]="saveRule"
    [refusals]="{ '422': 'admin.rules.pattern.rule' }"
    (done)="fields.reset(); saved.emit()"
  >
    <p>{{ 'admin.rules.summary' | translate }}</p>
    <div class="field-grid">
      <app-entry-field texts="admin.rules.pattern" type="url" [control]="fields.controls.pattern" />
      <app-entry-field texts="admin.rules.siteLimit" type="number" [control]="fields.controls.site_limit" />
      <app-entry-field texts="admin.rules.pageLimit" type="number" [control]="fields.controls.page_limit" />
    </div>
  </app-api-form>
  <app-fetch-state [of]="rules" />
  @if (rules.value(); as response) {
    <ul class="plain-list">
      @for (rule of response.results; track rule.id) {
        <li>
          <div>
            <p [id]="'rule-' + rule.id">
              <bdi>*.{{ rule.pattern.slice(2) | displayHost }}</bdi>
            </p>
            <p class="muted">
              {{ 'admin.rules.count' | translate: { sites: rule.sites | count, limit: rule.site_limit | count } }}
            </p>
          </div>
          <button
            type="button"
            class="button"
            [attr.aria-describedby]="'rule-' + rule.id"
            (click)="deleteRule(rule, $event)"
          >
            {{ 'admin.rules.delete' | translate }}
          </button>
        </li>
      } @empty {
        <li class="muted">{{ 'admin.rules.none' | translate }}</li>
      }
    </ul>
  }
  <app-pager [of]="rules" [heading]="heading" />
</section>
