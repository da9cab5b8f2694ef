import { computed, Directive, input } from '@angular/core';
import { isRightToLeft } from '@contract/locales';

/** Gives crawled text its language, which picks letter shapes and a screen reader's voice, and its direction. */
@Directive({
  selector: '[appLang]',
  host: { '[attr.lang]': 'appLang() ?? ""', '[attr.dir]': 'direction()' },
})
export class LangDirective {
  readonly appLang = input.required<string | null | undefined>();

  // An Urdu line may start with a Latin word, which would mislead `auto`.
  protected readonly direction = computed(() => (isRightToLeft(this.appLang() ?? '') ? 'rtl' : 'auto'));
}
