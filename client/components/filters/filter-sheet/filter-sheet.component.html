<div class="scrim" aria-hidden="true" (click)="closed.emit()"></div>
<div
  class="sheet"
  role="dialog"
  aria-modal="true"
  aria-labelledby="filters-title"
  cdkTrapFocus
  cdkTrapFocusAutoCapture
  @unroll
  [@.disabled]="still"
>
  <form novalidate (submit)="apply($event)">
    <div class="head">
      <h2 id="filters-title">{{ 'filters.title' | translate }}</h2>
      @if (count()) {
        <span class="badge">{{ count() }}</span>
      }
      <app-icon-button icon="close" [label]="'filters.close' | translate" (pressed)="closed.emit()" />
    </div>

    <div class="sections">
      @if (results.search()?.tab === 'images') {
        <section class="panel">
          <h3 class="section-head">{{ 'filters.section.image' | translate }}</h3>
          <div class="fields two-columns">
            <app-choice-field name="size" />
            <app-choice-field name="orientation" />
            <app-choice-field name="file_type" />
            <app-choice-field name="language" />
          </div>
        </section>
      } @else {
        <section class="panel">
          <h3 class="section-head">{{ 'filters.section.subject' | translate }}</h3>
          <div class="fields">
            <app-choice-field name="category" />
            <app-choice-field name="language" />
            <app-choice-field name="country" />
          </div>
        </section>
        <section class="panel">
          <h3 class="section-head">{{ 'filters.section.type' | translate }}</h3>
          <div class="fields">
            <app-choice-field name="content_type" />
            <app-choice-field name="sort_by" />
          </div>
        </section>
      }
      <section class="panel">
        <h3 class="section-head">{{ 'filters.section.dates' | translate }}</h3>
        <app-period-fields class="fields" />
      </section>
    </div>

    <div class="foot">
      <button type="button" class="button quiet" (click)="reset()">
        <app-icon name="restart_alt" />{{ 'filters.reset' | translate }}
      </button>
      <p>
        @if (totalHolds()) {
          <b>{{ results.formattedTotal() }}</b>
          {{ 'filters.results' | plural: results.total() | translate }}
        }
      </p>
      <button type="button" class="button" (click)="closed.emit()">{{ 'filters.cancel' | translate }}</button>
      <button type="submit" class="button primary capitals">{{ 'shell.box.search' | translate }}</button>
    </div>
  </form>
</div>
