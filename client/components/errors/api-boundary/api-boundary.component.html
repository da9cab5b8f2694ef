@if (error()) {
  <section class="empty-state">
    <app-icon [name]="screen().icon" />
    <div role="alert">
      <h2>{{ 'boundary.' + screen().type + '.title' | translate }}</h2>
      <p>{{ 'boundary.' + screen().type + '.message' | translate }}</p>
      @if (error()?.detail; as detail) {
        <p>{{ detail | translate }}</p>
      }
    </div>
    <p class="connection" [class.offline]="!online()">
      <app-icon [name]="online() ? 'wifi' : 'wifi_off'" />
      {{ (online() ? 'boundary.online' : 'boundary.offline') | translate }}
    </p>
    <ul [attr.aria-label]="'errors.advice' | translate">
      @for (suggestion of suggestions(); track suggestion) {
        <li>{{ suggestion | translate }}</li>
      }
    </ul>
    <app-retry-buttons [boundary]="boundary" />
  </section>
}
