@if (helplines().length) {
  <section aria-labelledby="helpline-title">
    <h2 id="helpline-title">{{ 'results.help.' + topic() + 'Title' | translate }}</h2>
    <p>{{ 'results.help.' + topic() | translate }}</p>
    <ul class="plain-list">
      @for (number of helplines(); track number) {
        <li>
          <a class="button" [class.primary]="$first" [href]="'tel:' + number">
            <app-icon name="call" /><b>{{ number }}</b
            >&ngsp;<span>{{ 'results.help.' + number | translate }}</span>
          </a>
        </li>
      }
    </ul>
  </section>
}
