<section aria-labelledby="linked-hosts">
  <h2 #heading id="linked-hosts" class="section-head">{{ 'admin.linkedHosts.title' | translate }}</h2>
  <app-fetch-state [of]="hosts" />
  @if (hosts.value(); as response) {
    <ul class="plain-list">
      @for (host of response.results; track host.host) {
        <li>
          <div>
            <a target="_blank" rel="noopener noreferrer" [id]="'host-' + $index" [href]="host.url">{{
              host.host | displayHost
            }}</a>
            <p class="facts">
              <span>{{ 'admin.linkedHosts.sites' | translate }}: {{ host.sites | count }}</span>
              <span>{{ 'admin.linkedHosts.pages' | translate }}: {{ host.pages | count }}</span>
            </p>
          </div>
          <button type="button" class="button" [attr.aria-describedby]="'host-' + $index" (click)="add.emit(host.url)">
            {{ 'admin.linkedHosts.add' | translate }}
          </button>
        </li>
      } @empty {
        <li class="muted">{{ 'admin.linkedHosts.none' | translate }}</li>
      }
    </ul>
  }
  <app-pager [of]="hosts" [heading]="heading" />
</section>
