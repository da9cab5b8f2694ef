@let name = 'site-' + site().id;
<article [attr.aria-labelledby]="name">
  <div class="about">
    <h3 [id]="name">
      <bdi>{{ site().title ?? (site().host | displayHost) }}</bdi>
    </h3>
    <a target="_blank" rel="noopener noreferrer" [href]="site().url">{{ site().url | displayHost }}</a>
    <app-holdings [of]="site()" />
    @if (site().documents_only) {
      <p class="muted">{{ 'admin.sites.documentsOnly' | translate }}</p>
    }
  </div>
  <div class="buttons">
    @for (each of orders; track each) {
      @let possible = canOrder(each, site());
      <button
        type="button"
        class="button"
        [attr.aria-describedby]="name"
        [attr.aria-disabled]="!possible"
        (click)="possible && order.emit(each)"
      >
        {{ 'admin.sites.' + each | translate }}
      </button>
    }
    <button type="button" class="button quiet" [attr.aria-describedby]="name" (click)="showUrls.emit()">
      {{ 'admin.sites.urls' | translate }}
    </button>
    <button type="button" class="button quiet" [attr.aria-describedby]="name" (click)="edit.emit()">
      {{ 'admin.sites.edit' | translate }}
    </button>
    <button type="button" class="button quiet" [attr.aria-describedby]="name" (click)="remove.emit()">
      {{ 'admin.sites.delete' | translate }}
    </button>
  </div>
  <app-crawl-status [site]="site()" />
</article>
