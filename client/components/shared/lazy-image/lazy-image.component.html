<img
  #image
  referrerpolicy="no-referrer"
  draggable="false"
  [class.small]="state().isSmall"
  [alt]="alt()"
  [attr.loading]="isServerRendered && !priority() ? 'lazy' : null"
  [attr.fetchpriority]="priority() ? 'high' : null"
  [attr.src]="state().url"
  (load)="handleLoad(image)"
  (error)="handleError()"
/>
@if (failed()) {
  <ng-content><app-icon name="broken_image" /></ng-content>
}
