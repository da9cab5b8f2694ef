import {
  ChangeDetectionStrategy,
  Component,
  computed,
  inject,
  input,
  output,
  viewChild,
  type ElementRef,
} from '@angular/core';
import { RouterLink } from '@angular/router';
import { IconComponent } from '@components/shared/icon/icon.component';
import { formatHost } from '@models/display-url';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { suppressDoubleTap } from '@services/suppress-double-tap';
import { selectListing } from '@store/search';

const SITE_OPERATOR = /(?:^|\s)site:\S+/gi;

/** The actions on a result's site. It is a `details` element, so that it opens without scripts. */
@Component({
  selector: 'app-site-menu',
  imports: [IconComponent, RouterLink, TranslatePipe],
  templateUrl: './site-menu.component.html',
  styleUrl: './site-menu.component.scss',
  host: { '(keydown.escape)': 'closeOnEscape($event)', '(focusout)': 'closeOnFocusOut($event)' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SiteMenuComponent {
  private readonly listing = inject(Store).selectSignal(selectListing);
  private readonly menu = viewChild.required<ElementRef<HTMLDetailsElement>>('menu');

  readonly host = input.required<string>();
  readonly hide = output();

  protected readonly displayHost = computed(() => formatHost(this.host()));
  /** The current query limited to `host`, or `undefined` if it already is. */
  protected readonly siteQuery = computed(() => {
    const { search, findings } = this.listing();
    const query = findings?.correctedQuery ?? search?.query ?? '';
    const siteQuery = `${query.replace(SITE_OPERATOR, '')} site:${this.displayHost()}`.trim();
    return siteQuery === query ? undefined : siteQuery;
  });

  protected requestHide(click: MouseEvent): void {
    suppressDoubleTap(click);
    this.hide.emit();
  }

  protected closeOnEscape(event: Event): void {
    const menu = this.menu().nativeElement;
    if (!menu.open) return;
    event.preventDefault();
    menu.open = false;
    menu.querySelector('summary')?.focus();
  }

  protected closeOnFocusOut({ relatedTarget }: FocusEvent): void {
    const menu = this.menu().nativeElement;
    if (relatedTarget instanceof Node && !menu.contains(relatedTarget)) menu.open = false;
  }
}
