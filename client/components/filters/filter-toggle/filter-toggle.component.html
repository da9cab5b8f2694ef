<button type="button" class="button" aria-haspopup="dialog" [attr.aria-expanded]="open()" (click)="toggle()">
  <app-icon name="tune" />{{ 'filters.title' | translate }}
  @if (count()) {
    <span class="badge">{{ count() }}</span>
  }
</button>

@defer (when isSheetLoaded()) {
  @if (open()) {
    <app-filter-sheet [typed]="typed()" (closed)="toggle()" />
  }
}
