import { ChangeDetectionStrategy, Component, input, output } from '@angular/core';
import { IconComponent } from '@components/shared/icon/icon.component';
import { LazyImageComponent } from '@components/shared/lazy-image/lazy-image.component';
import { MarkedTextComponent } from '@components/shared/marked-text/marked-text.component';
import { LangDirective } from '@directives/lang.directive';
import type { VideoHit } from '@models/hit.model';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { DayPipe } from '@pipes/day.pipe';
import { DurationPipe } from '@pipes/duration.pipe';
import { PluralPipe } from '@pipes/plural.pipe';
import { suppressDoubleTap } from '@services/suppress-double-tap';

@Component({
  selector: 'app-video-card',
  imports: [
    CountPipe,
    DayPipe,
    DurationPipe,
    IconComponent,
    LangDirective,
    LazyImageComponent,
    MarkedTextComponent,
    PluralPipe,
    TranslatePipe,
  ],
  templateUrl: './video-card.component.html',
  styleUrl: './video-card.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class VideoCardComponent {
  readonly video = input.required<VideoHit>();
  readonly chosen = output();

  protected choose(click: MouseEvent): void {
    suppressDoubleTap(click);
    this.chosen.emit();
  }
}
