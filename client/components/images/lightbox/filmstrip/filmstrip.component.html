@if (painted()) {
  <cdk-virtual-scroll-viewport
    orientation="horizontal"
    role="group"
    tabindex="0"
    [attr.aria-label]="'images.filmstrip' | translate"
    [itemSize]="pitch"
  >
    <div class="frames">
      <button
        *cdkVirtualFor="let hit of selection.items(); trackBy: idOf; templateCacheSize: 0"
        type="button"
        tabindex="-1"
        [attr.aria-label]="hit.title"
        [attr.aria-current]="hit === selection.current()"
        (click)="pick(hit)"
      >
        <app-lazy-image [src]="hit.thumbnail" [placeholder]="hit.placeholder" />
      </button>
    </div>
  </cdk-virtual-scroll-viewport>
}
