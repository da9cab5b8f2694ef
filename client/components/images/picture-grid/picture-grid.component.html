<div class="tiles" role="list" [style.--offset]="offset()">
  @for (hit of hits(); track hit.id) {
    <app-picture-tile role="listitem" [hit]="hit" [priority]="$index < priorityTileCount" />
  }
</div>
@for (index of placeholders(); track index) {
  <div class="placeholder"></div>
}
