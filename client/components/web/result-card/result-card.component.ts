import {
  afterNextRender,
  ChangeDetectionStrategy,
  Component,
  computed,
  inject,
  Injector,
  input,
  signal,
  viewChild,
  type ElementRef,
} from '@angular/core';
import { IconComponent } from '@components/shared/icon/icon.component';
import { MarkedTextComponent } from '@components/shared/marked-text/marked-text.component';
import { LangDirective } from '@directives/lang.directive';
import { VisitDirective } from '@directives/visit.directive';
import type { WebHit } from '@models/hit.model';
import { listedLanguage } from '@models/language.model';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { DayPipe } from '@pipes/day.pipe';
import { DisplayHostPipe } from '@pipes/display-host.pipe';
import { FileSizePipe } from '@pipes/file-size.pipe';
import { PluralPipe } from '@pipes/plural.pipe';
import { HiddenSites } from '@services/hidden-sites.service';
import { suppressDoubleTap } from '@services/suppress-double-tap';
import { SiteMenuComponent } from '../site-menu/site-menu.component';
import { initialOf } from './initial-of';

@Component({
  selector: 'app-result-card',
  imports: [
    CountPipe,
    DayPipe,
    DisplayHostPipe,
    FileSizePipe,
    IconComponent,
    LangDirective,
    MarkedTextComponent,
    PluralPipe,
    SiteMenuComponent,
    TranslatePipe,
    VisitDirective,
  ],
  templateUrl: './result-card.component.html',
  styleUrl: './result-card.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ResultCardComponent {
  private readonly injector = inject(Injector);
  private readonly hiddenSites = inject(HiddenSites);
  private readonly focusTarget = viewChild.required<ElementRef<HTMLElement>>('focusTarget');

  readonly hit = input.required<WebHit>();

  protected readonly initial = computed(() => initialOf(this.hit().source));
  protected readonly language = computed(() => listedLanguage(this.hit().language));
  /** The list on screen keeps its scroll position when a site is hidden. The next search excludes the site. */
  protected readonly isHidden = computed(() => this.hiddenSites.isHidden(this.hit().siteHost));
  /** True for the card from which the site was hidden. */
  protected readonly offersUndo = signal(false);

  protected hideSite(): void {
    this.hiddenSites.hideSite(this.hit().siteHost);
    this.offersUndo.set(this.isHidden());
    this.restoreFocus();
  }

  protected unhideSite(click: MouseEvent): void {
    suppressDoubleTap(click);
    this.hiddenSites.unhideSite(this.hit().siteHost);
    this.offersUndo.set(false);
    this.restoreFocus();
  }

  private restoreFocus(): void {
    afterNextRender(() => this.focusTarget().nativeElement.focus(), { injector: this.injector });
  }
}
