import {
  afterNextRender,
  ChangeDetectionStrategy,
  Component,
  computed,
  inject,
  Injector,
  input,
  viewChildren,
  type OnChanges,
} from '@angular/core';
import type { ImageHit } from '@models/hit.model';
import { PictureTileComponent } from '../picture-tile/picture-tile.component';

@Component({
  selector: 'app-picture-grid',
  imports: [PictureTileComponent],
  templateUrl: './picture-grid.component.html',
  styleUrl: './picture-grid.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class PictureGridComponent implements OnChanges {
  private readonly injector = inject(Injector);
  private readonly tiles = viewChildren(PictureTileComponent);

  readonly hits = input.required<ImageHit[]>();
  /** The number of results that precede `hits` in the whole list. */
  readonly offset = input.required<number>();
  /** How many tiles are on their way. Their room is kept, so that they push nothing aside when they come. */
  readonly coming = input.required<number>();

  /** The first screen of a phone. */
  protected readonly priorityTileCount = 6;
  protected readonly placeholders = computed(() => [...Array(this.coming()).keys()]);

  /** Scrolls by the height of the rows that are about to go, so that the tiles in view stay where they are. */
  ngOnChanges(): void {
    const anchor = this.tiles().at(-1);
    if (!anchor || !this.offset() || !this.hits().includes(anchor.hit())) return;
    const top = anchor.top();
    afterNextRender(() => scrollBy(0, anchor.top() - top), { injector: this.injector });
  }

  /** A picture that was opened by its link may have no tile. */
  focusTile({ id }: ImageHit): void {
    const tiles = this.tiles();
    (tiles.find((tile) => tile.hit().id === id) ?? tiles.at(0))?.focus();
  }
}
