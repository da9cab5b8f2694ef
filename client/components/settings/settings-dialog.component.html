<ng-template>
  <div class="dialog">
    <div class="head">
      <h2 id="settings-title">{{ 'filters.settings.title' | translate }}</h2>
      <app-icon-button icon="close" [label]="'filters.close' | translate" (pressed)="close($event)" />
    </div>
    <div class="sections">
      <section class="panel" role="group" aria-labelledby="read-languages-title">
        <h3 id="read-languages-title" class="section-head">{{ 'filters.settings.readLanguages' | translate }}</h3>
        <p class="muted">
          {{ (readLanguages().length ? 'filters.settings.chosenHint' : 'filters.settings.automaticHint') | translate }}
        </p>
        <div class="languages">
          <button type="button" class="button" [attr.aria-pressed]="!readLanguages().length" (click)="clearLanguages()">
            {{ 'filters.settings.automatic' | translate }}
          </button>
          @for (language of languages; track language.code) {
            @let rank = readLanguages().indexOf(language.code) + 1;
            <button
              type="button"
              class="button"
              [attr.lang]="language.code"
              [attr.aria-pressed]="rank > 0"
              (click)="toggleLanguage(language.code)"
            >
              <span class="language-name">{{ language.native }}</span>
              @if (rank) {
                <span class="badge">{{ rank }}</span>
              }
            </button>
          }
        </div>
      </section>
      <section class="panel">
        <h3 class="section-head">{{ 'filters.settings.safeSearch' | translate }}</h3>
        <label>
          <input #checkbox type="checkbox" [checked]="safeSearch()" (change)="setSafeSearch(checkbox.checked)" />
          {{ 'filters.settings.excludeAdult' | translate }}
        </label>
      </section>
      <section class="panel">
        <h3 id="hidden-sites-title" class="section-head">{{ 'filters.settings.hiddenSites' | translate }}</h3>
        @if (hiddenSites.hosts().length) {
          <ul class="plain-list" aria-labelledby="hidden-sites-title">
            @for (host of hiddenSites.hosts(); track host) {
              <li>
                <span dir="ltr" [id]="'hidden-site-' + $index">{{ host | displayHost }}</span>
                <button
                  type="button"
                  class="button quiet"
                  [attr.aria-describedby]="'hidden-site-' + $index"
                  (click)="unhideSite($event, host)"
                >
                  {{ 'filters.settings.unhide' | translate }}
                </button>
              </li>
            }
          </ul>
        } @else {
          <p class="muted">{{ 'filters.settings.noHiddenSites' | translate }}</p>
        }
      </section>
    </div>
    <div class="foot">
      <span class="muted">{{ 'filters.settings.saved' | translate }}</span>
      <button type="button" class="button primary capitals" (click)="close($event)">
        {{ 'filters.settings.done' | translate }}
      </button>
    </div>
  </div>
</ng-template>
