<section class="panel" aria-labelledby="sites">
  <h2 #heading id="sites" class="section-head">{{ 'admin.sites.list' | translate }}</h2>
  <div class="toolbar">
    <div class="totals">
      @if (totals.value(); as totals) {
        <p class="facts">
          <b>{{ 'admin.sites.title' | translate }}: {{ totals.sites | count }}</b>
          @for (state of states(); track state[0]) {
            <span>{{ 'admin.crawl.state.' + state[0] | translate }}: {{ state[1] | count }}</span>
          }
        </p>
        <app-holdings [of]="totals" />
      }
    </div>
    <button type="button" class="button primary" (click)="addSite()">{{ 'admin.sites.add' | translate }}</button>
    @if (totals.value()?.sites) {
      <button type="button" class="button" (click)="order('start')">{{ 'admin.sites.startAll' | translate }}</button>
      <button type="button" class="button" (click)="order('stop')">{{ 'admin.sites.stopAll' | translate }}</button>
    }
    @if (totals.value()?.sites) {
      @let label = 'admin.sites.search' | translate;
      <input
        type="search"
        dir="auto"
        maxlength="200"
        [placeholder]="label"
        [attr.aria-label]="label"
        [formControl]="searchField"
      />
    }
  </div>
  <app-fetch-state [of]="sites" />
  @if (sites.value(); as listing) {
    @for (site of listing.results; track site.id) {
      <app-site-row
        [site]="site"
        (order)="order($event, site)"
        (showUrls)="showUrls(site)"
        (edit)="editSite(site)"
        (remove)="deleteSite(site)"
      />
    }
    @if (!listing.total) {
      <p class="empty-state">
        <app-icon name="language" />{{ (query() ? 'admin.sites.noMatch' : 'admin.sites.none') | translate }}
      </p>
    }
  }
  <app-pager [of]="sites" [heading]="heading" />
</section>
<app-url-check class="panel" />
<app-domain-rules class="panel" (saved)="announceChange('ruleSaved')" />
<app-linked-hosts class="panel" (add)="addSite($event)" />
<app-takedowns class="panel" />
