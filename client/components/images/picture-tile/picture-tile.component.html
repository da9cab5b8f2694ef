<a #link class="open" [href]="selection.getViewerUrl(hit())" [attr.aria-label]="hit().title" (click)="open($event)">
  <app-lazy-image
    #picture
    [src]="hit().thumbnail"
    [alt]="hit().alt || hit().title"
    [placeholder]="hit().placeholder"
    [priority]="priority()"
  />
  <span class="title" [appLang]="hit().language" [title]="hit().title">{{ hit().title }}</span>
</a>
@if (picture.failed()) {
  <app-picture-retry [picture]="picture" (click)="link.focus({ preventScroll: true })" />
}
<a class="source" dir="ltr" rel="noopener" [href]="hit().pageUrl" [appVisit]="hit().pageId">{{ hit().host }}</a>
<a
  #download="download"
  class="download"
  [appDownload]="hit()"
  [attr.aria-label]="'images.downloadNamed' | translate: { title: hit().title }"
>
  @if (download.busy()) {
    <span class="spinner"></span>
  } @else {
    <app-icon name="download" />
  }
</a>
