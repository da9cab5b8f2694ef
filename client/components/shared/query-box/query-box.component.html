<form role="search" action="/search" novalidate (submit)="submit($event)">
  <div class="field">
    <label for="query" [class.visually-hidden]="place() === 'masthead' || !text()">{{ label() }}</label>
    <app-icon class="lens" name="search" />
    <input
      #field
      id="query"
      name="q"
      type="text"
      role="combobox"
      dir="auto"
      autocomplete="off"
      autocapitalize="none"
      autocorrect="off"
      spellcheck="false"
      inputmode="search"
      enterkeyhint="search"
      aria-autocomplete="list"
      aria-controls="suggestions"
      [attr.aria-expanded]="listed().length > 0"
      [attr.aria-activedescendant]="active() < 0 ? null : 'suggestion-' + active()"
      [attr.maxlength]="maxLength"
      [required]="place() === 'landing'"
      [placeholder]="label()"
      [value]="text()"
      (input)="type(field.value)"
      (click)="suggesting.set(true)"
      (keydown)="press($event)"
      (blur)="close()"
    />
    <span class="clear">
      @if (text()) {
        @defer (when online()) {
          <app-icon-button icon="close" [label]="'shell.box.clear' | translate" (pressed)="clearText()" />
        } @error {
          <!-- The field works without it. -->
        }
      }
    </span>
    <div class="drop">
      @if (listed().length) {
        <app-suggestion-list [suggestions]="listed()" [typed]="text()" [active]="active()" (picked)="pick($event)" />
      }
      <div aria-live="assertive">
        @if (blank()) {
          <p class="note blank">{{ 'shell.box.blank' | translate }}</p>
        } @else if (suggesting() && unavailable()) {
          <p class="note muted">{{ 'shell.box.unavailable' | translate }}</p>
        }
      </div>
    </div>
  </div>
  <button class="button primary capitals" type="submit" [attr.aria-label]="'shell.box.search' | translate">
    <span>{{ 'shell.box.search' | translate }}</span>
    <app-icon name="search" />
  </button>
</form>
