@if (languageLinks().length) {
  <div role="group" [attr.aria-label]="'filters.label.language' | translate">
    @if (!search().filters.language) {
      <b class="language-label" aria-hidden="true">{{ 'filters.label.language' | translate }}:</b>
    }
    @for (link of languageLinks(); track link.code) {
      <a [routerLink]="path()" [queryParams]="link.params" [attr.lang]="link.code" (click)="chosen.emit($event)">
        <span class="language-name">{{ link.native }}</span>
      </a>
    }
  </div>
}
@for (group of groups(); track group.name) {
  @let label = 'filters.label.' + group.name | translate;
  <div role="group" [attr.aria-label]="label">
    <b aria-hidden="true">{{ label }}:</b>
    @for (link of group.links; track link.value) {
      @let value = link.value | filterValue: group.name;
      <a
        [routerLink]="path()"
        [queryParams]="link.params"
        [attr.aria-label]="label + ': ' + value"
        (click)="chosen.emit($event)"
      >
        <span>{{ value }}</span>
      </a>
    }
  </div>
}
