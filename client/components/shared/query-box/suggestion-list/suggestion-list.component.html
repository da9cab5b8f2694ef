<ul id="suggestions" class="plain-list" role="listbox" [attr.aria-label]="'shell.box.suggestions' | translate">
  @for (row of rows(); track $index) {
    <!-- eslint-disable-next-line @angular-eslint/template/click-events-have-key-events -- The field takes the keys. -->
    <li
      role="option"
      tabindex="-1"
      [id]="'suggestion-' + $index"
      [attr.aria-selected]="$index === active()"
      (click)="picked.emit(row)"
    >
      <app-icon [name]="row.recent ? 'history' : 'search'" />
      @if (row.tab) {
        <span class="text">{{ 'results.searchIn.' + row.tab | translate: { q: row.text } }}</span>
      } @else {
        <!-- prettier-ignore -->
        <span class="text"><bdi>{{ row.parts[0] }}<b>{{ row.parts[1] }}</b></bdi></span>
      }
      @if ($index === active()) {
        <app-icon name="keyboard_return" />
      } @else if (row.recent) {
        <span class="muted">{{ 'shell.box.recent' | translate }}</span>
      }
    </li>
  }
</ul>
