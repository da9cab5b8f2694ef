<button type="button" class="opener" [attr.aria-expanded]="open()" (click)="open.set(!open())">
  @if (of() === 'theme') {
    <app-icon class="by-day" name="light_mode" />
    <app-icon class="by-night" name="dark_mode" />
  } @else if (of() === 'history') {
    <app-icon name="history" />
  } @else {
    <app-icon [name]="of() === 'all' ? 'menu' : 'translate'" />
  }
  <span class="muted" [class.visually-hidden]="of() === 'all'">{{ 'shell.preferences.' + of() | translate }}</span>
</button>

@if (open()) {
  <div class="menu">
    <ng-content />
    @for (group of groups; track group.name) {
      @if (of() === group.name || of() === 'all') {
        <div role="group" [class]="group.name" [attr.aria-labelledby]="'choose-' + group.name">
          <p class="section-head" [id]="'choose-' + group.name">{{ 'shell.preferences.' + group.name | translate }}</p>
          @for (option of group.options; track option) {
            <button
              type="button"
              class="option"
              [attr.lang]="group.name === 'language' ? option : null"
              [attr.aria-pressed]="group.choice() === option"
              (click)="selectOption(group, option)"
            >
              @if (group.name === 'language') {
                <span class="language-name">{{ option | nativeName }}</span>
              } @else {
                {{ 'shell.preferences.' + option | translate }}
              }
              <app-icon name="check" />
            </button>
          }
        </div>
      }
    }
  </div>
}
